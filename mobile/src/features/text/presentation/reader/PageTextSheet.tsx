import { AppText, copyText, Sheet, TextButton, useAction } from '@/components';
import { usePreferenceState } from '@/features/vault/ui';
import { t } from '@/infrastructure/localization/translate';
import { plainText } from '@/infrastructure/text/pageText';
import { usePageText } from '../usePageText';

interface Props {
  pageId: string | undefined;
  index: number;
  onClose: () => void;
}

/** All that was read on a page, for the system's own selection and for screen readers. */
export function PageTextSheet({ pageId, index, onClose }: Props) {
  const lines = usePageText(pageId);
  const readsText = usePreferenceState((state) => state.settings.readsText);
  const text = plainText(lines ?? []);
  const copy = useAction(async () => {
    await copyText(text, t('words.copy.copied'));
    onClose();
  });
  const note = text ? 'tapHint' : lines ? 'blank' : readsText ? 'unread' : 'readingOff';
  return (
    <Sheet
      title={t('words.copy.title', { page: index + 1 })}
      onClose={onClose}
      footer={
        text !== '' && <TextButton icon="copy-outline" title={t('words.copy.all')} onPress={copy.run} />
      }
    >
      {lines !== undefined && (
        <AppText variant="small" tone="secondary">
          {t(`words.copy.${note}`)}
        </AppText>
      )}
      {text !== '' && <AppText selectable>{text}</AppText>}
    </Sheet>
  );
}
