import { useIsFocused } from '@react-navigation/native';
import { useState } from 'react';
import {
  AppText,
  ConfirmSheet,
  FactGrid,
  SettingLink,
  Sheet,
  showToast,
  TextButton,
  useLoaded,
} from '@/components';
import { formatSize, useVault, useVaultState } from '@/features/vault/ui';
import { describeError, t } from '@/infrastructure/localization/translate';
import { useAppNavigation } from '@/infrastructure/navigation/useAppNavigation';

export function BinSetting() {
  const navigation = useAppNavigation();
  const count = useVaultState(({ bin }) => bin.length);
  return (
    <SettingLink
      icon="trash-bin"
      title={t('organise.bin.title')}
      description={t('vault.documentCount', { count })}
      onPress={() => navigation.navigate('Bin')}
    />
  );
}

export function SpaceSetting() {
  const vault = useVault();
  const focused = useIsFocused();
  const binned = useVaultState(({ bin }) => bin.reduce((sum, { document }) => sum + document.sizeBytes, 0));
  const count = useVaultState(({ documents }) => documents.length);
  const [sheet, setSheet] = useState<'space' | 'question' | null>(null);
  const [drops, setDrops] = useState(0);
  const { value: used, error } = useLoaded([focused, count, drops], () =>
    focused ? vault.spaceUsed() : undefined,
  );
  const close = () => setSheet(null);
  const drop = async () => {
    await vault.dropPhotos();
    setDrops(drops + 1);
    showToast(t('settings.space.dropped'));
  };

  return (
    <>
      <SettingLink
        icon="pie-chart"
        title={t('settings.space.title')}
        description={error ? describeError(error) : used ? formatSize(used.total) : t('common.loading')}
        onPress={() => setSheet('space')}
      />
      {sheet === 'space' && used && (
        <Sheet
          title={t('settings.space.title')}
          onClose={close}
          footer={
            <TextButton
              variant="outline"
              title={t('settings.space.drop')}
              disabled={used.photos === 0}
              onPress={() => setSheet('question')}
            />
          }
        >
          <FactGrid
            facts={{
              [t('settings.space.total')]: formatSize(used.total),
              [t('vault.documents')]: formatSize(Math.max(0, used.total - used.photos - binned)),
              [t('settings.space.photos')]: formatSize(used.photos),
              [t('organise.bin.title')]: formatSize(binned),
            }}
          />
          <AppText variant="small" tone="secondary">
            {t('settings.space.about')}
          </AppText>
        </Sheet>
      )}
      {sheet === 'question' && (
        <ConfirmSheet
          title={t('settings.space.question')}
          text={t('settings.space.warning')}
          confirmTitle={t('settings.space.confirm')}
          onConfirm={drop}
          onClose={close}
        />
      )}
    </>
  );
}
