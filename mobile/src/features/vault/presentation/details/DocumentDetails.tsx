import { useState } from 'react';
import { View } from 'react-native';
import { Card, StatusPill, TextButton, useAction } from '@/components';
import { offerEvent } from '@/infrastructure/calendar/offerEvent';
import { t } from '@/infrastructure/localization/translate';
import { space, themedStyles, useTextScale } from '@/infrastructure/theme';
import { daysUntil, reminderTime, SOON_DAYS } from '../../domain/expiry';
import type { Document } from '../../domain/model';
import { describeExpiry, formatDay, formatSize } from '../format';
import { useToday } from '../useToday';
import { useCollection, useFolder } from '../VaultContext';
import { Detail } from './Detail';
import { ExpirySheet } from './ExpirySheet';
import { NoteSheet } from './NoteSheet';

/** Letters that the header always has room for. A longer name is also given in full. */
const FITS_HEADER = 24;
const NARROWEST_FACT = 140;

export function DocumentDetails({ document }: { document: Document }) {
  const styles = useStyles();
  const collection = useCollection(document.collectionId)?.name ?? '';
  const folder = useFolder(document.folderId)?.name ?? t('vault.folder.none');
  const today = useToday();
  const half = { flexGrow: 1, flexShrink: 1, flexBasis: NARROWEST_FACT * useTextScale() };
  const [editing, setEditing] = useState<'expiry' | 'note' | null>(null);
  const close = () => setEditing(null);
  const { name, expiresOn, note } = document;
  const daysLeft = expiresOn ? daysUntil(expiresOn, today) : Infinity;
  const remind = useAction((day: string) =>
    offerEvent({
      title: t('organise.expiry.event', { name, collection, day: formatDay(day) }),
      ...reminderTime(day, new Date()),
    }),
  );

  return (
    <Card flush>
      <View style={styles.part}>
        {name.length > FITS_HEADER && <Detail icon="document-text" label={t('vault.name')} value={name} />}
        <View style={styles.pair}>
          <Detail icon="person" label={t('vault.collection.label')} value={collection} style={half} />
          <Detail icon="folder" label={t('vault.folder.label')} value={folder} style={half} />
        </View>
        <View style={styles.pair}>
          <Detail
            icon="calendar"
            label={t('vault.document.date')}
            value={formatDay(document.createdAt)}
            style={half}
          />
          <Detail
            icon="document"
            label={t('vault.document.size')}
            value={formatSize(document.sizeBytes)}
            style={half}
          />
        </View>
      </View>
      <View style={[styles.part, styles.divided]}>
        <Detail
          icon="hourglass"
          label={t('organise.expiry.label')}
          value={expiresOn && formatDay(expiresOn)}
          invitation={t('organise.expiry.add')}
          onPress={() => setEditing('expiry')}
        >
          {daysLeft <= SOON_DAYS && <StatusPill {...describeExpiry(daysLeft)} />}
        </Detail>
        {expiresOn && daysLeft > 0 && (
          <TextButton
            compact
            variant="secondary"
            icon="notifications-outline"
            title={t('organise.expiry.remind')}
            busy={remind.busy}
            onPress={() => remind.run(expiresOn)}
          />
        )}
      </View>
      <View style={[styles.part, styles.divided]}>
        <Detail
          icon="create"
          label={t('organise.note.label')}
          value={note}
          invitation={t('organise.note.add')}
          onPress={() => setEditing('note')}
        />
      </View>
      {editing === 'expiry' && <ExpirySheet document={document} onClose={close} />}
      {editing === 'note' && <NoteSheet document={document} onClose={close} />}
    </Card>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  part: { paddingHorizontal: space.l, paddingVertical: space.m, gap: space.m },
  pair: { flexDirection: 'row', flexWrap: 'wrap', gap: space.m },
  divided: { borderTopWidth: 1, borderTopColor: colors.border },
}));
