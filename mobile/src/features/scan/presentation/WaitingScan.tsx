import { useState } from 'react';
import { AppText, Card, Chip, ChipGroup, Field, Row, Sheet, showError, useAction } from '@/components';
import { existingPlace, isSamePlace, type Place } from '@/features/vault';
import { useVaultState } from '@/features/vault/ui';
import { t } from '@/infrastructure/localization/translate';
import { useAppNavigation } from '@/infrastructure/navigation/useAppNavigation';
import { discardScanQuestion, KeepOrDiscard } from './KeepOrDiscard';
import { PageRail } from './PageRail';
import { PageTile } from './PageTile';
import { RefusalsSheet } from './RefusalsSheet';
import { useDraft, useDraftState } from './ScanContext';
import { usePlaceName } from './usePlaceName';

interface ResumeProps {
  /** Where the Scanner was opened. */
  here?: Partial<Place>;
  onClose: () => void;
}

/** Asked as the Scanner opens, so that new pages never join an old scan, or go to its place, unnoticed. */
export function ResumeSheet({ here, onClose }: ResumeProps) {
  const draft = useDraft();
  const count = useDraftState(({ pages }) => pages.length);
  const vault = useVaultState((state) => state);
  const before = existingPlace(
    vault,
    useDraftState(({ filing }) => filing.place),
  );
  const now = existingPlace(vault, here);
  const [moving, setMoving] = useState(true);
  const elsewhere = before !== null && now !== null && !isSamePlace(before, now);
  const [nameBefore, nameNow] = [usePlaceName(before), usePlaceName(now)];
  const resume = useAction(async () => {
    if (elsewhere && moving) await draft.keepFiling({ place: now }).catch(showError);
    onClose();
  });

  return (
    <Sheet
      title={t('scan.waiting.title')}
      onClose={resume.run}
      footer={<KeepOrDiscard question={discardScanQuestion(count)} onKeep={resume.run} />}
    >
      <AppText tone="secondary">{t('scan.waiting.text', { count })}</AppText>
      <PageRail tileWidth={72} />
      {elsewhere && (
        <Field label={t('scan.waiting.place')} hint={t('scan.waiting.startedIn', { place: nameBefore })}>
          <ChipGroup label={t('scan.waiting.place')}>
            <Chip title={nameNow} chosen={moving} onPress={() => setMoving(true)} />
            <Chip title={nameBefore} chosen={!moving} onPress={() => setMoving(false)} />
          </ChipGroup>
        </Field>
      )}
    </Sheet>
  );
}

/** For Home: the scan that is waiting, if any, and the photos that it lost when the app was closed. */
export function WaitingScanCard() {
  const navigation = useAppNavigation();
  const first = useDraftState(({ pages }) => pages[0]);
  const count = useDraftState(({ pages }) => pages.length);
  const resume = () => {
    navigation.navigate('Scanner');
    navigation.navigate('ScanPages', { index: 0 });
  };

  return (
    <>
      {count > 0 && (
        <Card>
          <Row
            leading={<PageTile page={first} width={48} />}
            title={t('scan.waiting.title')}
            description={t('scan.waiting.text', { count })}
          />
          <KeepOrDiscard question={discardScanQuestion(count)} compact onKeep={resume} />
        </Card>
      )}
      <RefusalsSheet />
    </>
  );
}
