import type { SharedPage } from '@pdf-scanner-vault/protocol';
import { useMemo } from 'react';
import { FlatList, View } from 'react-native';
import { AppText, Field, Icon, TextButton, Touchable } from '@/components';
import type { Document } from '@/features/vault';
import { t } from '@/infrastructure/localization/translate';
import { radius, space, themedStyles, useTheme } from '@/infrastructure/theme';
import { unmarked, wholeDocuments } from '../../domain/sharedPages';
import { SharedPageImage } from './SharedPageImage';

interface Props {
  documents: Document[];
  chosen: SharedPage[];
  error?: string;
  onChange: (chosen: SharedPage[]) => void;
}

export function PagePicker({ documents, chosen, error, onChange }: Props) {
  const styles = useStyles();
  const { colors } = useTheme();
  const content = useMemo(() => unmarked(wholeDocuments(documents)), [documents]);
  const pageCount = content.pages.length;
  const isChosen = ({ pageId }: SharedPage) => chosen.some((other) => other.pageId === pageId);
  const all = chosen.length === pageCount;
  return (
    <Field
      label={t('sharing.create.pages')}
      hint={t('sharing.create.pagesHint', { chosen: chosen.length, total: pageCount })}
      error={error}
    >
      <FlatList
        horizontal
        data={content.pages}
        extraData={chosen}
        keyExtractor={({ pageId }) => pageId}
        initialNumToRender={6}
        windowSize={5}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={styles.pages}
        renderItem={({ item, index }) => {
          const checked = isChosen(item);
          return (
            <Touchable
              role="checkbox"
              aria-checked={checked}
              label={t('sharing.create.page', { page: index + 1 })}
              onPress={() =>
                onChange(content.pages.filter((page) => (page === item ? !checked : isChosen(page))))
              }
              style={[styles.page, checked && styles.checked]}
            >
              <SharedPageImage
                content={content}
                position={index}
                quality="preview"
                style={[styles.image, !checked && styles.leftOut]}
              />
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
      {pageCount > 3 && (
        <TextButton
          compact
          variant="outline"
          title={t(all ? 'sharing.create.selectNone' : 'sharing.create.selectAll')}
          onPress={() => onChange(all ? [] : content.pages)}
          style={styles.all}
        />
      )}
    </Field>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  pages: { gap: space.s },
  page: { overflow: 'hidden', borderRadius: radius.control, borderWidth: 2, borderColor: colors.border },
  checked: { borderColor: colors.primary },
  image: { width: 72, height: 100 },
  leftOut: { opacity: 0.35 },
  caption: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.xs,
    padding: space.xs,
  },
  all: { alignSelf: 'flex-start' },
}));
