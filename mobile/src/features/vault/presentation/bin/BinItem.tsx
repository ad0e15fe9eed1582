import { useState } from 'react';
import { StyleSheet, useWindowDimensions } from 'react-native';
import { AppText, IconButton, Sheet } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { space, useTheme } from '@/infrastructure/theme';
import { daysLeftInBin } from '../../domain/bin';
import { formatPlace } from '../format';
import { DocumentCard } from '../list/DocumentCard';
import { PageImage } from '../parts/PageImage';
import type { RowOf } from '../rows';
import { BinTools } from './BinTools';

/** Opens a sheet with the first page, so that the owner can see what they restore or lose. */
export function BinItem({ document, entry }: RowOf<'binned'>) {
  const { colors } = useTheme();
  const { height } = useWindowDimensions();
  const [now] = useState(Date.now);
  const [open, setOpen] = useState(false);
  const close = () => setOpen(false);
  const place = formatPlace(entry.collection, entry.folder);
  const timeLeft = t('organise.bin.daysLeft', { count: daysLeftInBin(entry, now) });
  return (
    <>
      <DocumentCard
        document={document}
        place={place}
        when={timeLeft}
        menu={
          <IconButton
            icon="ellipsis-horizontal"
            color={colors.textSecondary}
            label={t('vault.moreFor', { name: document.name })}
            onPress={() => setOpen(true)}
          />
        }
        onOpen={() => setOpen(true)}
      />
      {open && (
        <Sheet
          title={document.name}
          onClose={close}
          footer={<BinTools documents={[document]} onDone={close} />}
        >
          <PageImage
            pageId={document.pageIds[0]}
            kind="full"
            within={{ width: 280, height: height * 0.4 }}
            style={styles.page}
          />
          <AppText variant="small" tone="secondary" centered>{`${place} · ${timeLeft}`}</AppText>
        </Sheet>
      )}
    </>
  );
}

const styles = StyleSheet.create({ page: { alignSelf: 'center', borderRadius: space.s } });
