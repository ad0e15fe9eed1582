import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { AppText, copyText, IconButton, TextButton, useAction } from '@/components';
import { ReaderScreen, useDocument } from '@/features/vault/ui';
import { t } from '@/infrastructure/localization/translate';
import type { AppScreenProps } from '@/infrastructure/navigation/routes';
import { PINNED_TEXT_LIMIT, space } from '@/infrastructure/theme';
import type { Span } from '../../domain/search/terms';
import { afterTap, linesIn, textToCopy } from '../../domain/selection';
import { PageTextSheet } from './PageTextSheet';
import { PageWords } from './PageWords';

function SelectionBar({ text, onDone }: { text: string; onDone: () => void }) {
  const copy = useAction(async () => {
    await copyText(text, t('words.copy.copied'));
    onDone();
  });
  return (
    <View style={styles.bar}>
      <View style={styles.text}>
        <AppText variant="label" numberOfLines={2} maxFontSizeMultiplier={PINNED_TEXT_LIMIT}>
          {text.replaceAll('\n', ' ')}
        </AppText>
        <AppText variant="detail" tone="secondary" maxFontSizeMultiplier={PINNED_TEXT_LIMIT}>
          {t('words.copy.extend')}
        </AppText>
      </View>
      <TextButton compact icon="copy-outline" title={t('words.copy.copy')} onPress={copy.run} />
    </View>
  );
}

/** The vault's reader, with the words that a search found marked, and any word or number a tap away from copying. */
export function TextReaderScreen(props: AppScreenProps<'Reader'>) {
  const { documentId, index: start, terms } = props.route.params;
  const pageIds = useDocument(documentId)?.pageIds;
  const [selected, setSelected] = useState<{ pageId: string; span: Span; text: string }>();
  const [textOfPage, setTextOfPage] = useState<number>();
  const [picturesFrom, setPicturesFrom] = useState(terms && start);
  const spanOn = (pageId: string) => (selected?.pageId === pageId ? selected.span : undefined);

  return (
    <>
      <ReaderScreen
        {...props}
        picturesFrom={picturesFrom}
        actions={(index) => (
          <IconButton
            icon="text"
            label={t('words.copy.open')}
            onPress={() => {
              setTextOfPage(index);
              setPicturesFrom(picturesFrom ?? index);
            }}
          />
        )}
        footer={selected && <SelectionBar text={selected.text} onDone={() => setSelected(undefined)} />}
        overPage={(pageId, size) => (
          <PageWords
            pageId={pageId}
            size={size}
            terms={terms}
            selection={spanOn(pageId)}
            onTap={(tapped, lines) => {
              const span = afterTap(spanOn(pageId), tapped);
              setSelected(span && { pageId, span, text: textToCopy(linesIn(lines, span)) });
            }}
          />
        )}
      />
      {textOfPage !== undefined && (
        <PageTextSheet
          pageId={pageIds?.[textOfPage]}
          index={textOfPage}
          onClose={() => setTextOfPage(undefined)}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  bar: { flexDirection: 'row', alignItems: 'center', gap: space.m },
  text: { flex: 1 },
});
