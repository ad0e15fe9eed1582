import { useState } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { AppText, Chip, type IconName } from '@/components';
import type { Suggestions } from '@/features/text';
import { useSuggestions } from '@/features/text/ui';
import type { Place } from '@/features/vault';
import { formatDay } from '@/features/vault/ui';
import { t } from '@/infrastructure/localization/translate';
import { space } from '@/infrastructure/theme';
import { finishedPageId, type DraftPage } from '../../domain/draft';

export interface Answers {
  name: string;
  place: Place | null;
  expiresOn: string | undefined;
}

interface Offer {
  kind: keyof Answers;
  title: string;
  icon: IconName;
  answer: Partial<Answers>;
}

function offersOf({ name, person, expiresOn }: Suggestions): Offer[] {
  const offers: Offer[] = [];
  if (name) offers.push({ kind: 'name', icon: 'text', title: name, answer: { name } });
  if (person) {
    const place = { collectionId: person.id, folderId: null };
    offers.push({ kind: 'place', icon: 'person', title: person.name, answer: { place } });
  }
  if (expiresOn) {
    const title = t('organise.expiry.expiresOn', { day: formatDay(expiresOn) });
    offers.push({ kind: 'expiresOn', icon: 'calendar', title, answer: { expiresOn } });
  }
  return offers;
}

const isTaken = ({ kind, answer }: Offer, answers: Answers) =>
  kind === 'place'
    ? answer.place?.collectionId === answers.place?.collectionId
    : answer[kind] === answers[kind];

interface Props {
  pages: DraftPage[];
  answers: Answers;
  onAnswer: (change: Partial<Answers>) => void;
}

/**
 * What the pages say, each taken by a tap and given back by another. The row has its height from the start, and what
 * is read later joins at its end, so nothing moves.
 */
export function SuggestionRow({ pages, answers, onAnswer }: Props) {
  const suggestions = useSuggestions(pages.slice(0, 2).map(finishedPageId));
  const [offers, setOffers] = useState<Offer[]>([]);
  const [replaced, setReplaced] = useState<Partial<Answers>>({});
  const further = offersOf(suggestions ?? {}).filter(
    ({ kind }) => !offers.some((offer) => offer.kind === kind),
  );
  if (further.length > 0) setOffers([...offers, ...further]);

  function toggle(offer: Offer) {
    const { kind } = offer;
    if (isTaken(offer, answers)) return onAnswer({ [kind]: replaced[kind] });
    setReplaced({ ...replaced, [kind]: answers[kind] });
    onAnswer(offer.answer);
  }

  const caption = offers.length > 0 ? 'title' : suggestions ? 'none' : 'waiting';
  return (
    <View role="group" aria-label={t('words.suggest.title')} style={styles.frame}>
      <ScrollView
        horizontal
        keyboardShouldPersistTaps="handled"
        showsHorizontalScrollIndicator={false}
        contentContainerStyle={styles.row}
      >
        <AppText variant="detail" tone="secondary">
          {t(`words.suggest.${caption}`)}
        </AppText>
        {offers.map((offer) => (
          <Chip
            key={offer.kind}
            multiple
            chosen={isTaken(offer, answers)}
            icon={isTaken(offer, answers) ? 'checkmark' : offer.icon}
            title={offer.title}
            onPress={() => toggle(offer)}
          />
        ))}
      </ScrollView>
    </View>
  );
}

const styles = StyleSheet.create({
  // Runs to the sheet's edges, so that a cut-off suggestion shows there are more.
  frame: { marginHorizontal: -space.l, marginVertical: -space.xs },
  row: { minHeight: 44, alignItems: 'center', gap: space.s, paddingHorizontal: space.l },
});
