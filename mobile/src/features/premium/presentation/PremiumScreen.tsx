import { useEffect, useState } from 'react';
import {
  AppText,
  Card,
  Notice,
  ProgressBar,
  Screen,
  SettingGroup,
  SettingRow,
  showToast,
  StatusPill,
  TextButton,
  useAction,
} from '@/components';
import { usePreferenceState, useVault } from '@/features/vault/ui';
import { AppError } from '@/infrastructure/errors/AppError';
import { describeError, t } from '@/infrastructure/localization/translate';
import { useAppNavigation } from '@/infrastructure/navigation/useAppNavigation';
import { askStore } from '../data/askStore';
import type { Billing } from '../data/Billing';
import { FREE_DOCUMENTS } from '../domain/freeTier';
import { useLeaveWithRoom } from './room';

interface Props {
  billing: Billing;
  /** How many documents did not fit, when that led here. */
  waiting?: number;
  onBack: () => void;
}

export function PremiumScreen({ billing, waiting, onBack }: Props) {
  const vault = useVault();
  const navigation = useAppNavigation();
  const { premium, uploadsUsed } = usePreferenceState(({ entitlement }) => entitlement);
  const [problem, setProblem] = useState<string>();
  useLeaveWithRoom(waiting);

  useEffect(() => {
    askStore(vault.preferences, billing.getEntitlement()).catch((error: unknown) =>
      setProblem(describeError(error)),
    );
  }, [vault, billing]);

  const ask = useAction(async (request: 'purchase' | 'restore') => {
    setProblem(undefined);
    try {
      const granted = await askStore(vault.preferences, billing[request]());
      if (granted) showToast(t('premium.thanks'));
      if (!granted && request === 'restore') setProblem(describeError(new AppError('nothingToRestore')));
    } catch (error) {
      setProblem(describeError(error));
    }
  });

  return (
    <Screen
      title={t('premium.title')}
      onBack={onBack}
      footer={
        !premium && (
          <>
            {problem && <Notice tone="danger" text={problem} />}
            <TextButton title={t('premium.buy')} busy={ask.busy} onPress={() => ask.run('purchase')} />
            <TextButton
              variant="ghost"
              title={t('premium.restore')}
              disabled={ask.busy}
              onPress={() => ask.run('restore')}
            />
          </>
        )
      }
    >
      {waiting !== undefined && !premium && (
        <Notice tone="warning" text={t('premium.full', { count: waiting })}>
          {waiting <= FREE_DOCUMENTS && (
            <TextButton
              compact
              variant="outline"
              title={t('premium.makeRoom')}
              onPress={() => navigation.navigate('MakeRoom', { waiting })}
            />
          )}
        </Notice>
      )}
      <Card>
        {premium ? (
          <>
            <StatusPill tone="success" text={t('premium.active')} />
            <AppText>{t('premium.stored', { count: uploadsUsed })}</AppText>
          </>
        ) : (
          <ProgressBar
            label={t('premium.free', { used: uploadsUsed, limit: FREE_DOCUMENTS })}
            done={uploadsUsed}
            total={FREE_DOCUMENTS}
          />
        )}
      </Card>
      <SettingGroup>
        <SettingRow
          icon="infinite"
          title={t('premium.unlimited')}
          description={t('premium.unlimitedDescription')}
        />
        <SettingRow icon="eye-off" title={t('premium.noAds')} description={t('premium.noAdsDescription')} />
      </SettingGroup>
      <Notice text={t('premium.nothingCharged')} />
    </Screen>
  );
}
