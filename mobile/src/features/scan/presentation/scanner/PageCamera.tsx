import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useEffect, useRef, useState } from 'react';
import { TextButton, Touchable, useAction } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { pageTotal } from '../../data/DraftStorage';
import { warningsOf } from '../../domain/pageWarnings';
import { PageHint } from '../PageHint';
import { PageTile } from '../PageTile';
import { useDraft, useDraftState } from '../ScanContext';
import { CaptureStage } from './CaptureStage';
import { FoundOutline } from './FoundOutline';

// Compact, so that at large text it still clears the shutter.
const DONE_SIZE = { minWidth: 80, minHeight: 52 };

interface Props {
  onClose: () => void;
  /** Called as the owner takes or imports photos. */
  onAdding?: () => void;
  /** Both wait for a photo that is being taken. */
  onEdit: (index: number) => void;
  onDone: () => void;
}

/** The camera that adds pages to the end of a scan or an edit. */
export function PageCamera({ onClose, onAdding, onEdit, onDone }: Props) {
  const draft = useDraft();
  const stored = useDraftState(({ pages }) => pages.length);
  const total = useDraftState(pageTotal);
  const last = useDraftState((state) => state.pages[pageTotal(state) - 1]);
  const shot = useRef<Promise<unknown>>(undefined);
  // The place of the page that the shutter has just taken, until the camera is covered.
  const [justTaken, setJustTaken] = useState<number>();

  useEffect(() => draft.warmUp(), [draft]);
  useFocusEffect(useCallback(() => () => setJustTaken(undefined), []));

  const leave = useAction(async (then: () => void) => {
    await Promise.allSettled([shot.current]);
    then();
  });

  return (
    <CaptureStage
      title={stored > 0 ? t('common.pages', { count: stored }) : t('scan.scanner.noPages')}
      subtitle={total > stored ? t('scan.scanner.adding', { count: total - stored }) : undefined}
      onClose={onClose}
      onShutter={async (take) => {
        onAdding?.();
        draft.checkRoom();
        const name = t('scan.page', { page: total + 1 });
        setJustTaken(total);
        shot.current = take().then((photo) => void draft.add([{ ...photo, name }], 'scan'));
        await shot.current;
      }}
      onImport={() => {
        onAdding?.();
        setJustTaken(undefined);
        return draft.importPhotos();
      }}
      hint={last && warningsOf(last).length > 0 ? <PageHint page={last} /> : undefined}
      overlay={last?.flaws && last.index === justTaken && <FoundOutline key={last.id} page={last} />}
      leading={
        total > 0 && (
          <Touchable label={t('scan.scanner.edit')} onPress={() => leave.run(() => onEdit(total - 1))}>
            <PageTile key={last?.id} page={last} width={54} photoMeanwhile />
          </Touchable>
        )
      }
      trailing={
        total > 0 && (
          <TextButton compact style={DONE_SIZE} title={t('common.done')} onPress={() => leave.run(onDone)} />
        )
      }
    />
  );
}
