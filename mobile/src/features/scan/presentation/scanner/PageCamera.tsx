import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useEffect, useRef, useState } from 'react';
import { TextButton, Touchable, useAction } from '@/components';
import { bestEffort } from '@/infrastructure/errors/bestEffort';
import { t } from '@/infrastructure/localization/translate';
import { pageTotal } from '../../data/DraftStorage';
import { indexToAddAt } from '../../domain/draft';
import { warningsOf } from '../../domain/pageWarnings';
import { PageHint } from '../PageHint';
import { PageTile } from '../PageTile';
import { useDraft, useDraftState } from '../ScanContext';
import { CaptureStage } from './CaptureStage';
import { FoundOutline } from './FoundOutline';

// Compact, so that at large text it still clears the shutter.
const DONE_SIZE = { minWidth: 80, minHeight: 52 };

interface Props {
  /** The id of the page that new ones go before. Without one, they go to the end. */
  before?: string;
  onClose: () => void;
  /** Called as the owner takes or imports photos. */
  onAdding?: () => void;
  /** Both wait for a photo that is being taken. */
  onEdit: (index: number) => void;
  onDone: () => void;
}

/** The camera that adds pages to a scan or an edit. */
export function PageCamera({ before, onClose, onAdding, onEdit, onDone }: Props) {
  const draft = useDraft();
  const stored = useDraftState(({ pages }) => pages.length);
  const total = useDraftState(pageTotal);
  const next = useDraftState((state) => indexToAddAt(state, before)) + total - stored;
  const last = useDraftState(({ pages }) => (total > stored ? undefined : pages[Math.max(0, next - 1)]));
  const shot = useRef<Promise<unknown>>(undefined);
  // The place of the page that the shutter has just taken, until the camera is covered.
  const [justTaken, setJustTaken] = useState<number>();

  useEffect(() => draft.warmUp(), [draft]);
  useFocusEffect(useCallback(() => () => setJustTaken(undefined), []));

  const leave = useAction(async (then: () => void) => {
    if (shot.current) await bestEffort(shot.current);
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
        const name = t('scan.page', { page: next + 1 });
        setJustTaken(next);
        shot.current = take().then((photo) => void draft.add([{ ...photo, name }], 'scan', { before }));
        await shot.current;
      }}
      onImport={() => {
        onAdding?.();
        setJustTaken(undefined);
        return draft.importPhotos({ before });
      }}
      hint={last && warningsOf(last).length > 0 ? <PageHint page={last} /> : undefined}
      overlay={last?.flaws && last.index === justTaken && <FoundOutline key={last.id} page={last} />}
      leading={
        total > 0 && (
          <Touchable label={t('scan.scanner.edit')} onPress={() => leave.run(() => onEdit(next - 1))}>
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
