import type { ChosenPage } from '@pdf-scanner-vault/protocol';
import { FlatList, View } from 'react-native';
import { AppText, Chevron, Icon, IconButton, Row, rowLabel, TextButton, Touchable } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { radius, space, themedStyles, useTheme } from '@/infrastructure/theme';
import { PageThumbnail } from '../blackOuts/PageThumbnail';

const COVER = { width: 40, height: 52 };
const PAGE = { width: 72, height: 100 };

interface Props {
  name: string;
  /** All that the document has. */
  pages: ChosenPage[];
  chosenIds: string[];
  /** Without it, the only page of the only document, there is nothing to unfold. */
  onToggle?: () => void;
  open: boolean;
  onChoose: (pageIds: string[]) => void;
  /** Given where there are several documents. */
  order?: { isFirst: boolean; isLast: boolean; onMove: (by: -1 | 1) => void };
}

function describeChoice(chosen: number, total: number): string {
  if (chosen === 0) return t('shareContents.leftOut');
  return chosen === total
    ? t('common.pages', { count: total })
    : t('shareContents.somePages', { chosen, count: total });
}

/** One document of a share, which unfolds to its pages and its place. */
export function DocumentChoice({ name, pages, chosenIds, open, onToggle, onChoose, order }: Props) {
  const styles = useStyles();
  const { colors } = useTheme();
  const words = { title: name, description: describeChoice(chosenIds.length, pages.length) };
  const cover = pages.find(({ pageId }) => chosenIds.includes(pageId)) ?? pages[0];
  const none = chosenIds.length === 0;
  const row = (
    <Row
      {...words}
      leading={
        <View style={[styles.cover, none && styles.leftOut]}>
          {cover && <PageThumbnail page={cover} size={COVER} />}
        </View>
      }
      trailing={onToggle && <Chevron to={open ? 'up' : 'down'} />}
    />
  );
  if (!onToggle) return <View style={styles.head}>{row}</View>;

  return (
    <>
      <Touchable label={rowLabel(words)} aria-expanded={open} onPress={() => onToggle()} style={styles.head}>
        {row}
      </Touchable>
      {open && (
        <View style={styles.details}>
          <FlatList
            horizontal
            data={pages}
            extraData={chosenIds}
            keyExtractor={({ pageId }) => pageId}
            initialNumToRender={6}
            windowSize={5}
            keyboardShouldPersistTaps="handled"
            contentContainerStyle={styles.pages}
            renderItem={({ item: page, index }) => {
              const checked = chosenIds.includes(page.pageId);
              return (
                <Touchable
                  role="checkbox"
                  aria-checked={checked}
                  label={t('shareContents.page', { page: index + 1 })}
                  onPress={() =>
                    onChoose(
                      checked ? chosenIds.filter((id) => id !== page.pageId) : [...chosenIds, page.pageId],
                    )
                  }
                  style={[styles.page, checked && styles.checked]}
                >
                  <View style={!checked && styles.leftOut}>
                    <PageThumbnail page={page} size={PAGE} />
                  </View>
                  <View style={styles.caption}>
                    <Icon
                      name={checked ? 'checkmark-circle' : 'ellipse-outline'}
                      size={18}
                      color={checked ? colors.primary : colors.textSecondary}
                    />
                    <AppText variant="label">{index + 1}</AppText>
                  </View>
                </Touchable>
              );
            }}
          />
          <View style={styles.actions}>
            <TextButton
              compact
              variant="outline"
              title={t(none ? 'shareContents.selectAll' : 'shareContents.selectNone')}
              onPress={() => onChoose(none ? pages.map(({ pageId }) => pageId) : [])}
              style={styles.all}
            />
            {order && (
              <>
                <IconButton
                  filled
                  icon="arrow-up"
                  label={t('shareContents.earlier', { name })}
                  disabled={order.isFirst}
                  onPress={() => order.onMove(-1)}
                />
                <IconButton
                  filled
                  icon="arrow-down"
                  label={t('shareContents.later', { name })}
                  disabled={order.isLast}
                  onPress={() => order.onMove(1)}
                />
              </>
            )}
          </View>
        </View>
      )}
    </>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  head: { paddingHorizontal: space.l, paddingVertical: space.s },
  cover: { overflow: 'hidden', borderRadius: 8, borderWidth: 1, borderColor: colors.border },
  details: { gap: space.m, paddingTop: space.xs, paddingBottom: space.m },
  pages: { gap: space.s, paddingHorizontal: space.l },
  page: { overflow: 'hidden', borderRadius: radius.control, borderWidth: 2, borderColor: colors.border },
  checked: { borderColor: colors.primary },
  leftOut: { opacity: 0.35 },
  caption: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.xs,
    padding: space.xs,
  },
  actions: { flexDirection: 'row', alignItems: 'center', gap: space.s, paddingHorizontal: space.l },
  all: { flexShrink: 1, marginEnd: 'auto' },
}));
