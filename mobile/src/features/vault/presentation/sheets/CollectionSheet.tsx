import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Chip, ChipGroup, Field, Icon, Touchable } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { radius, space, useTheme } from '@/infrastructure/theme';
import { COLLECTION_COLORS, type Collection } from '../../domain/model';
import { groupNameSchema } from '../../domain/names';
import { useInk } from '../parts/useInk';
import { useVault, useVaultState } from '../VaultContext';
import { NameSheet } from './NameSheet';
import { readyMadeFolders } from './readyMadeFolders';

const COLOR_NAMES = ['sky', 'orange', 'green', 'purple', 'red', 'navy'] as const;

interface Props {
  /** Without one, the sheet makes a new collection. */
  collection?: Collection;
  onCreated?: (collection: Collection) => void;
  onClose: () => void;
}

export function CollectionSheet({ collection, onCreated, onClose }: Props) {
  const vault = useVault();
  const ink = useInk();
  const { colors } = useTheme();
  const nextInTurn = useVaultState(({ collections }) => COLOR_NAMES[collections.length % COLOR_NAMES.length]);
  const [color, setColor] = useState(collection?.color ?? COLLECTION_COLORS[nextInTurn ?? 'sky']);
  const [folders, setFolders] = useState<string[]>([]);
  const toggle = (folder: string) =>
    setFolders(folders.includes(folder) ? folders.filter((other) => other !== folder) : [...folders, folder]);

  return (
    <NameSheet
      title={t(collection ? 'vault.collection.edit' : 'vault.collection.new')}
      rule={groupNameSchema}
      name={collection?.name}
      placeholder={t('vault.collection.placeholder')}
      onSubmit={(name) =>
        collection
          ? vault.updateCollection(collection.id, { name, color })
          : vault.createCollection({ name, color }, folders).then(onCreated)
      }
      onClose={onClose}
    >
      <Field label={t('vault.collection.color')}>
        <View role="radiogroup" aria-label={t('vault.collection.color')} style={styles.swatches}>
          {COLOR_NAMES.map((name) => {
            const value = COLLECTION_COLORS[name];
            const chosen = value === color;
            return (
              <Touchable
                key={name}
                role="radio"
                aria-checked={chosen}
                label={t(`vault.collection.colors.${name}`)}
                onPress={() => setColor(value)}
                style={[styles.ring, { borderColor: chosen ? ink(value) : colors.card }]}
              >
                <View style={[styles.swatch, { backgroundColor: ink(value) }]}>
                  {chosen && <Icon name="checkmark" size={20} color={colors.card} />}
                </View>
              </Touchable>
            );
          })}
        </View>
      </Field>
      {!collection && (
        <Field label={t('organise.readyMade.label')}>
          <ChipGroup label={t('organise.readyMade.label')}>
            {readyMadeFolders().map((folder) => (
              <Chip
                key={folder}
                multiple
                title={folder}
                icon={folders.includes(folder) ? 'checkmark' : 'add'}
                chosen={folders.includes(folder)}
                onPress={() => toggle(folder)}
              />
            ))}
          </ChipGroup>
        </Field>
      )}
    </NameSheet>
  );
}

const styles = StyleSheet.create({
  swatches: { flexDirection: 'row', flexWrap: 'wrap', gap: space.xs },
  ring: { padding: 2, borderWidth: 2, borderRadius: radius.round },
  swatch: {
    width: 36,
    height: 36,
    borderRadius: radius.round,
    alignItems: 'center',
    justifyContent: 'center',
  },
});
