import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { AppText, Card, IconTile, SectionLink, SectionTitle, Touchable } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { space, useCramped } from '@/infrastructure/theme';
import { documentsByGroup, sortByName } from '../../domain/lists';
import { useInk } from '../parts/useInk';
import { useVaultNavigation } from '../useVaultNavigation';
import { useVaultState } from '../VaultContext';

/** Any more are folded away, so that the recent documents stay in sight. */
const MOST_AT_FIRST = 6;

export function CollectionTiles() {
  const navigation = useVaultNavigation();
  const ink = useInk();
  const cramped = useCramped();
  const collections = sortByName(useVaultState((state) => state.collections));
  const documents = useVaultState((state) => state.documents);
  const byGroup = documentsByGroup(documents);
  const [unfolded, setUnfolded] = useState(false);

  return (
    <View>
      <SectionTitle
        title={t('vault.home.collections')}
        action={
          documents.length > 0 && (
            <SectionLink title={t('organise.all')} onPress={() => navigation.navigate('AllDocuments')} />
          )
        }
      />
      <View style={styles.grid}>
        {(unfolded ? collections : collections.slice(0, MOST_AT_FIRST)).map(({ id, name, color }) => {
          const amount = t('vault.documentCount', { count: byGroup.get(id)?.length ?? 0 });
          return (
            <View key={id} style={[styles.cell, cramped && styles.wide]}>
              <Card flush style={styles.fill}>
                <Touchable
                  label={`${name}, ${amount}`}
                  onPress={() => navigation.navigate('Collection', { collectionId: id })}
                  style={styles.tile}
                >
                  <IconTile icon="person" size={36} color={ink(color)} />
                  <View style={styles.words}>
                    <AppText variant="strong" numberOfLines={1}>
                      {name}
                    </AppText>
                    <AppText variant="detail" tone="secondary">
                      {amount}
                    </AppText>
                  </View>
                </Touchable>
              </Card>
            </View>
          );
        })}
      </View>
      {collections.length > MOST_AT_FIRST && (
        <SectionLink
          title={unfolded ? t('organise.showFewer') : t('organise.showAll', { count: collections.length })}
          onPress={() => setUnfolded(!unfolded)}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  grid: { flexDirection: 'row', flexWrap: 'wrap', marginHorizontal: -space.xs },
  cell: { width: '50%', padding: space.xs },
  wide: { width: '100%' },
  fill: { flexGrow: 1 },
  tile: { flexGrow: 1, flexDirection: 'row', alignItems: 'center', gap: space.s, padding: space.s },
  words: { flex: 1 },
});
