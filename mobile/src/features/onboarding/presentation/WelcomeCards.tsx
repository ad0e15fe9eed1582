import { useRef, useState } from 'react';
import { ScrollView, useWindowDimensions, View } from 'react-native';
import Swiper from 'react-native-onboarding-swiper';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { AppText, ButtonRow, TextButton } from '@/components';
import { FREE_DOCUMENTS } from '@/features/premium';
import { t } from '@/infrastructure/localization/translate';
import { column, radius, space, themedStyles, useCramped, useTheme } from '@/infrastructure/theme';
import { Brand, SearchExample, SharingExample, VaultExample } from './Examples';

const CARDS = [
  { topic: 'vault', Example: VaultExample },
  { topic: 'sharing', Example: SharingExample },
  { topic: 'offline', Example: SearchExample },
] as const;

export function WelcomeCards({ onDone }: { onDone: () => void }) {
  const styles = useStyles();
  const { colors } = useTheme();
  const insets = useSafeAreaInsets();
  const swiper = useRef<Swiper>(null);
  const [current, setCurrent] = useState(0);
  const { width } = useWindowDimensions();
  const cramped = useCramped();
  const [height, setHeight] = useState(0);

  const pages = CARDS.map(({ topic, Example }) => ({
    backgroundColor: colors.background,
    image: cramped ? <View /> : <Example />,
    title: (
      <AppText role="heading" variant="subtitle" centered style={styles.words}>
        {t(`onboarding.${topic}.title`)}
      </AppText>
    ),
    subtitle: (
      <AppText tone="secondary" centered style={styles.words}>
        {t(`onboarding.${topic}.text`, { most: FREE_DOCUMENTS })}
      </AppText>
    ),
  }));

  // The swiper's own pages are as tall as the window and do not scroll, which cuts off large text.
  const renderCard = ({ index }: { index: number }) => (
    <View style={{ width, height }}>
      <ScrollView tabIndex={0} contentContainerStyle={styles.page}>
        {pages[index]?.image}
        {pages[index]?.title}
        {pages[index]?.subtitle}
      </ScrollView>
    </View>
  );

  return (
    <View style={[styles.screen, { paddingTop: insets.top, paddingBottom: insets.bottom + space.l }]}>
      <Brand />
      <View style={styles.cards} onLayout={({ nativeEvent: { layout } }) => setHeight(layout.height)}>
        <Swiper
          ref={swiper}
          pages={pages}
          showPagination={false}
          controlStatusBar={false}
          pageIndexCallback={(page) => queueMicrotask(() => setCurrent(page))}
          flatlistProps={{ renderItem: renderCard, extraData: `${width} ${height}` }}
        />
      </View>
      <View style={styles.footer}>
        <View
          accessible
          role="img"
          aria-label={t('onboarding.position', { position: current + 1, total: CARDS.length })}
          style={styles.dots}
        >
          {CARDS.map(({ topic }, position) => (
            <View key={topic} style={[styles.dot, position === current && styles.currentDot]} />
          ))}
        </View>
        {current === CARDS.length - 1 ? (
          <TextButton title={t('onboarding.start')} onPress={onDone} />
        ) : (
          <ButtonRow>
            <TextButton variant="outline" title={t('onboarding.skip')} onPress={onDone} />
            <TextButton title={t('onboarding.next')} onPress={() => swiper.current?.goNext()} />
          </ButtonRow>
        )}
      </View>
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  screen: { flex: 1, backgroundColor: colors.background },
  cards: { flex: 1 },
  page: { flexGrow: 1, alignItems: 'center', justifyContent: 'center', paddingVertical: space.l },
  words: { maxWidth: 380, paddingHorizontal: space.xl, paddingTop: space.s },
  footer: { ...column, paddingTop: space.s, paddingHorizontal: space.l, gap: space.xl },
  dots: { flexDirection: 'row', justifyContent: 'center', gap: space.s },
  dot: { width: 8, height: 8, borderRadius: radius.round, backgroundColor: colors.border },
  currentDot: { width: 24, backgroundColor: colors.primary },
}));
