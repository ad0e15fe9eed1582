import type { BlackOut, ChosenPage } from '@pdf-scanner-vault/protocol';
import { useState } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import {
  ConfirmSheet,
  InSheetLayer,
  ScreenFrame,
  showError,
  showToast,
  TextButton,
  useDismissKey,
} from '@/components';
import { DarkStage } from '@/features/scan/ui';
import { t } from '@/infrastructure/localization/translate';
import { useSharing } from '../SharingContext';
import { PageBoxes } from './PageBoxes';
import { PageRail } from './PageRail';

interface Props {
  pages: ChosenPage[];
  /** Gets the same pages with their new boxes. None is withheld any more. */
  onDone: (pages: ChosenPage[]) => void;
  onCancel: () => void;
}

/** Covers the screen for as long as it is rendered. What is drawn here is offered again the next time. */
export function BlackOutEditor(props: Props) {
  return (
    <InSheetLayer shown>
      <DarkStage>
        <Editor {...props} />
      </DarkStage>
    </InSheetLayer>
  );
}

function Editor({ pages: before, onDone, onCancel }: Props) {
  const sharing = useSharing();
  const { bottom } = useSafeAreaInsets();
  const [drawn, setDrawn] = useState<Record<string, BlackOut[]>>({});
  const [seen, setSeen] = useState<string[]>([]);
  const [position, setPosition] = useState(() =>
    Math.max(
      0,
      before.findIndex(({ withheld }) => withheld),
    ),
  );
  const [leaving, setLeaving] = useState(false);
  const pages = before.map((page) => ({ ...page, blackOuts: drawn[page.pageId] ?? page.blackOuts }));
  const page = pages[position];

  const leave = () => (Object.keys(drawn).length > 0 ? setLeaving(true) : onCancel());
  useDismissKey(true, leave);

  function finish() {
    const unseen = pages.findIndex(({ pageId, withheld }) => withheld && !seen.includes(pageId));
    if (unseen >= 0) {
      setPosition(unseen);
      return showToast(t('blackOuts.checkThisToo'), 'info');
    }
    const checked = pages.map(({ documentId, pageId, blackOuts }) => ({ documentId, pageId, blackOuts }));
    const changed = checked.filter(({ pageId }, index) => pageId in drawn || before[index]?.withheld);
    if (changed.length > 0) sharing.blackOuts.remember(changed).catch(showError);
    onDone(checked);
  }

  function labelOf({ documentId, pageId }: ChosenPage) {
    const { name = '', pageIds = [] } = sharing.pages.find(documentId) ?? {};
    return pageIds.length > 1 ? t('blackOuts.pageIn', { name, page: pageIds.indexOf(pageId) + 1 }) : name;
  }

  return (
    <ScreenFrame
      title={t('blackOuts.title')}
      subtitle={page && labelOf(page)}
      onBack={leave}
      actions={<TextButton compact title={t('common.done')} onPress={finish} />}
    >
      {page && (
        <PageBoxes
          page={page}
          rail={<PageRail pages={pages} position={position} labelOf={labelOf} onChoose={setPosition} />}
          onChange={(blackOuts) => setDrawn((others) => ({ ...others, [page.pageId]: blackOuts }))}
          onShown={(pageId) => setSeen((others) => [...others, pageId])}
        />
      )}
      <View style={{ height: bottom }} />
      {leaving && (
        <ConfirmSheet
          title={t('blackOuts.discardTitle')}
          text={t('blackOuts.discardText')}
          confirmTitle={t('common.discard')}
          onConfirm={async () => onCancel()}
          onClose={() => setLeaving(false)}
        />
      )}
    </ScreenFrame>
  );
}
