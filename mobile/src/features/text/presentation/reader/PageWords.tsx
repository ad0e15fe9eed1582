import type { Word } from '@pdf-scanner-vault/engine';
import { useMemo } from 'react';
import { StyleSheet, View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import { fitted, useLoaded } from '@/components';
import { useVault } from '@/features/vault/ui';
import type { Size } from '@/infrastructure/imaging/types';
import type { PageText } from '@/infrastructure/text/pageText';
import { wordsWith, type Span } from '../../domain/search/terms';
import { boxAround, linesIn, spanAround, wordAt } from '../../domain/selection';
import { usePageText } from '../usePageText';

// Paper is white in either scheme.
const FOUND = 'rgba(255, 196, 0, 0.45)';
const SELECTED = 'rgba(77, 171, 247, 0.4)';
const MARGIN = 2;
/** A finger that moves further is scrolling. */
const SLIP = 10;

interface Props {
  pageId: string;
  /** Of the sheet, which the page's picture is centred on. */
  size: Size;
  /** What was searched for. */
  terms?: string[];
  selection?: Span;
  onTap: (tapped: Span | undefined, lines: PageText) => void;
}

function Mark({ words, color, page }: { words: Word[]; color: string; page: Size }) {
  const box = boxAround(words);
  const [left, top] = [box.x * page.width - MARGIN, box.y * page.height - MARGIN];
  const [width, height] = [box.width * page.width + 2 * MARGIN, box.height * page.height + 2 * MARGIN];
  return (
    <View testID="marked-words" style={[styles.mark, { left, top, width, height, backgroundColor: color }]} />
  );
}

function foundWords(lines: PageText, terms: string[]): Word[] {
  return lines.flatMap((line) => {
    const texts = line.map(({ text }) => text);
    const places = terms.flatMap((term) => wordsWith(texts, term));
    return line.filter((_word, at) => places.includes(at));
  });
}

/** Lies over a page in the reader: marks what was found and what is selected, and takes taps on words. */
export function PageWords({ pageId, size, terms, selection, onTap }: Props) {
  const vault = useVault();
  const lines = usePageText(pageId);
  const { value: picture } = useLoaded(pageId, () => vault.pages.details(pageId));
  const found = useMemo(() => (lines && terms ? foundWords(lines, terms) : []), [lines, terms]);
  if (!lines || !picture) return null;

  const page = fitted(picture, size);
  const tap = Gesture.Tap()
    .runOnJS(true)
    .maxDistance(SLIP)
    .onStart(({ x, y }) => {
      const word = wordAt(lines, { x: x / page.width, y: y / page.height }, page);
      onTap(word && spanAround(lines, word, page), lines);
    });
  return (
    <View aria-hidden style={styles.sheet}>
      <GestureDetector gesture={tap} touchAction="manipulation">
        <View testID="page-words" collapsable={false} style={page}>
          {found.map((word, at) => (
            <Mark key={at} words={[word]} color={FOUND} page={page} />
          ))}
          {selection &&
            linesIn(lines, selection).map((words, at) => (
              <Mark key={at} words={words} color={SELECTED} page={page} />
            ))}
        </View>
      </GestureDetector>
    </View>
  );
}

const styles = StyleSheet.create({
  sheet: { ...StyleSheet.absoluteFill, alignItems: 'center', justifyContent: 'center' },
  mark: { position: 'absolute', borderRadius: 3, pointerEvents: 'none' },
});
