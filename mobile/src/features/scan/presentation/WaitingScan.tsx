import { useState } from 'react';
import {
  AppText,
  ButtonRow,
  Card,
  Chip,
  ChipGroup,
  ConfirmSheet,
  Field,
  Row,
  Sheet,
  showError,
  TextButton,
  useAction,
} from '@/components';
import type { Place } from '@/features/vault';
import { formatPlace, useVaultState } from '@/features/vault/ui';
import { t } from '@/infrastructure/localization/translate';
import { useAppNavigation } from '@/infrastructure/navigation/useAppNavigation';
import { pageTotal } from '../data/DraftStorage';
import { existingPlace, isSamePlace } from '../domain/draftFiling';
import { PageRail } from './PageRail';
import { PageTile } from './PageTile';
import { useDraft, useDraftState } from './ScanContext';

function DiscardSheet({ onClose }: { onClose: () => void }) {
  const draft = useDraft();
  const count = useDraftState(pageTotal);
  return (
    <ConfirmSheet
      title={t('scan.waiting.discardTitle')}
      text={t('scan.waiting.discardText', { count })}
      confirmTitle={t('common.discard')}
      onConfirm={() => draft.discard()}
      onClose={onClose}
    />
  );
}

function ResumeOrDiscard({ onResume, compact }: { onResume: () => void; compact?: boolean }) {
  const [discarding, setDiscarding] = useState(false);
  return (
    <>
      <ButtonRow>
        <TextButton
          compact={compact}
          variant="outline"
          title={t('common.discard')}
          onPress={() => setDiscarding(true)}
        />
        <TextButton
          compact={compact}
          variant={compact ? 'secondary' : 'primary'}
          title={t('scan.waiting.resume')}
          onPress={onResume}
        />
      </ButtonRow>
      {discarding && <DiscardSheet onClose={() => setDiscarding(false)} />}
    </>
  );
}

interface ResumeProps {
  /** Where the Scanner was opened. */
  here?: Partial<Place>;
  onClose: () => void;
}

/** Asked as the Scanner opens, so that new pages never join an old scan, or go to its place, unnoticed. */
export function ResumeSheet({ here, onClose }: ResumeProps) {
  const draft = useDraft();
  const count = useDraftState(pageTotal);
  const vault = useVaultState((state) => state);
  const before = existingPlace(
    vault,
    useDraftState(({ filing }) => filing.place),
  );
  const now = existingPlace(vault, here);
  const [moving, setMoving] = useState(true);
  const choice = before && now && !isSamePlace(before, now) ? { before, now } : undefined;
  const nameOf = ({ collectionId, folderId }: Place) =>
    formatPlace(
      vault.collections.find(({ id }) => id === collectionId),
      vault.folders.find(({ id }) => id === folderId),
    );
  const resume = useAction(async () => {
    if (choice && moving) await draft.keepFiling({ place: choice.now }).catch(showError);
    onClose();
  });

  return (
    <Sheet
      title={t('scan.waiting.title')}
      onClose={resume.run}
      footer={<ResumeOrDiscard onResume={resume.run} />}
    >
      <AppText tone="secondary">{t('scan.waiting.text', { count })}</AppText>
      <PageRail tileWidth={72} />
      {choice && (
        <Field
          label={t('scan.waiting.place')}
          hint={t('scan.waiting.startedIn', { place: nameOf(choice.before) })}
        >
          <ChipGroup label={t('scan.waiting.place')}>
            <Chip title={nameOf(choice.now)} chosen={moving} onPress={() => setMoving(true)} />
            <Chip title={nameOf(choice.before)} chosen={!moving} onPress={() => setMoving(false)} />
          </ChipGroup>
        </Field>
      )}
    </Sheet>
  );
}

/** For Home. Renders nothing while no scan is waiting. */
export function WaitingScanCard() {
  const navigation = useAppNavigation();
  const first = useDraftState(({ pages }) => pages[0]);
  const count = useDraftState(pageTotal);
  const resume = () => {
    navigation.navigate('Scanner');
    navigation.navigate('ScanPages', { index: 0 });
  };

  if (count === 0) return null;
  return (
    <Card>
      <Row
        leading={<PageTile page={first} width={48} />}
        title={t('scan.waiting.title')}
        description={t('scan.waiting.text', { count })}
      />
      <ResumeOrDiscard compact onResume={resume} />
    </Card>
  );
}
