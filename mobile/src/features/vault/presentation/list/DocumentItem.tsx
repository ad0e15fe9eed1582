import { StyleSheet, View } from 'react-native';
import { AppText, StatusPill } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { useAppNavigation } from '@/infrastructure/navigation/useAppNavigation';
import { space } from '@/infrastructure/theme';
import { daysUntil, SOON_DAYS } from '../../domain/expiry';
import { describeExpiry, formatDay, formatPlace } from '../format';
import type { RowOf } from '../rows';
import { DocumentMenu } from '../sheets/DocumentMenu';
import { useToday } from '../useToday';
import { useCollection, useFolder } from '../VaultContext';
import { DocumentCard } from './DocumentCard';

export function DocumentItem({ document, showPlace, showNote, nested }: RowOf<'document'>) {
  const navigation = useAppNavigation();
  const place = formatPlace(useCollection(document.collectionId), useFolder(document.folderId));
  const today = useToday();
  const { expiresOn, note } = document;
  const daysLeft = expiresOn ? daysUntil(expiresOn, today) : Infinity;
  const warning = daysLeft <= SOON_DAYS ? describeExpiry(daysLeft) : undefined;
  const later =
    expiresOn && !warning ? t('organise.expiry.expiresOn', { day: formatDay(expiresOn) }) : undefined;
  return (
    <View style={nested && styles.nested}>
      <DocumentCard
        document={document}
        place={showPlace ? place : undefined}
        when={formatDay(document.createdAt)}
        status={warning?.text ?? later}
        menu={<DocumentMenu document={document} />}
        onOpen={() => navigation.navigate('Document', { documentId: document.id })}
      >
        {[showNote && note, later].map((line, position) =>
          line ? (
            <AppText key={position} variant="detail" tone="secondary" numberOfLines={1}>
              {line}
            </AppText>
          ) : null,
        )}
        {warning && <StatusPill {...warning} />}
      </DocumentCard>
    </View>
  );
}

const styles = StyleSheet.create({ nested: { marginStart: space.l } });
