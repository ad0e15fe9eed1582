import type { BlackOut, ChosenPage } from '@pdf-scanner-vault/protocol';
import { useEffect, useEffectEvent, useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { AppText, IconButton, Loading, Notice, ToolButton } from '@/components';
import { describeError, t } from '@/infrastructure/localization/translate';
import { column, space } from '@/infrastructure/theme';
import { BoxStage } from './BoxStage';
import { RAIL_HEIGHT } from './PageRail';
import { useBarePicture } from './useBarePicture';
import { useBoxTools, type BoxTools } from './useBoxTools';
import { useWordBoxes } from './useWordBoxes';

const ZOOM_STEP = 1.8;
const NO_PAGE_YET = { width: 1, height: 1 };
const ARROWS = [
  { name: 'left', icon: 'chevron-back', x: -1, y: 0 },
  { name: 'up', icon: 'chevron-up', x: 0, y: -1 },
  { name: 'down', icon: 'chevron-down', x: 0, y: 1 },
  { name: 'right', icon: 'chevron-forward', x: 1, y: 0 },
] as const;

function hintFor({ tool, chosenIndex, offered, hasWords }: BoxTools, { withheld, blackOuts }: ChosenPage) {
  if (tool) return chosenIndex === null ? 'movePage' : tool;
  if (withheld) return 'edited';
  if (chosenIndex !== null) return 'chosen';
  if (offered.length > 0) return 'offered';
  if (hasWords) return blackOuts.length > 0 ? 'drawnOnWords' : 'drawOnWords';
  return blackOuts.length > 0 ? 'drawn' : 'draw';
}

function Arrows({ tools }: { tools: BoxTools }) {
  const action = tools.tool === 'resize' ? 'resize' : 'move';
  return (
    <View style={styles.arrows}>
      {ARROWS.map(({ name, icon, ...direction }) => (
        <IconButton
          key={name}
          filled
          icon={icon}
          label={t(`blackOuts.arrows.${action}.${name}`)}
          onPress={() => tools.nudge(direction)}
        />
      ))}
    </View>
  );
}

interface Props {
  page: ChosenPage;
  /** Shown while no tool needs its place. */
  rail: ReactNode;
  onChange: (blackOuts: BlackOut[]) => void;
  /** The owner has had this page before their eyes. */
  onShown: (pageId: string) => void;
}

/** One page under its boxes, with the tools for them. */
export function PageBoxes({ page, rail, onChange, onShown }: Props) {
  const { value: picture, error } = useBarePicture(page, 'page');
  const [room, setRoom] = useState({ width: 0, height: 0 });
  const words = useWordBoxes(page.pageId, picture);
  const tools = useBoxTools(
    page.pageId,
    { page: picture ?? NO_PAGE_YET, room },
    page.blackOuts,
    onChange,
    words,
  );
  const report = useEffectEvent(() => onShown(page.pageId));
  useEffect(() => {
    if (picture) report();
  }, [picture]);

  const hint = hintFor(tools, page);
  const nothingChosen = tools.chosenIndex === null;
  return (
    <>
      <View style={styles.room} onLayout={({ nativeEvent: { layout } }) => setRoom(layout)}>
        {picture ? (
          <BoxStage picture={picture} tools={tools} />
        ) : error === undefined ? (
          <Loading />
        ) : (
          <View style={styles.failure}>
            <Notice tone="danger" text={describeError(error)} />
          </View>
        )}
      </View>
      <View style={styles.controls}>
        <View style={styles.hint}>
          <AppText
            variant="detail"
            tone={hint === 'edited' ? 'warning' : 'secondary'}
            aria-live="polite"
            style={styles.words}
          >
            {t(`blackOuts.hints.${hint}`)}
          </AppText>
          <IconButton
            icon="remove"
            label={t('common.zoomOut')}
            disabled={!tools.canZoomOut}
            onPress={() => tools.zoomStep(1 / ZOOM_STEP)}
          />
          <IconButton
            icon="add"
            label={t('common.zoomIn')}
            disabled={!picture || !tools.canZoomIn}
            onPress={() => tools.zoomStep(ZOOM_STEP)}
          />
        </View>
        {tools.tool && <Arrows tools={tools} />}
        <View style={tools.tool && styles.hidden}>{rail}</View>
        <View style={styles.tools}>
          <ToolButton
            icon="add-circle-outline"
            title={t('blackOuts.add')}
            disabled={!picture}
            onPress={tools.add}
          />
          <ToolButton
            icon="sparkles-outline"
            title={t('blackOuts.cover')}
            disabled={tools.offered.length === 0}
            onPress={tools.coverOffered}
          />
          <ToolButton
            icon="move"
            title={t('blackOuts.move')}
            expanded={tools.tool === 'move'}
            disabled={nothingChosen && !tools.canZoomOut}
            onPress={() => tools.toggleTool('move')}
          />
          <ToolButton
            icon="resize"
            title={t('blackOuts.resize')}
            expanded={tools.tool === 'resize'}
            disabled={nothingChosen}
            onPress={() => tools.toggleTool('resize')}
          />
          <ToolButton
            icon="trash-outline"
            title={t('blackOuts.remove')}
            disabled={nothingChosen}
            onPress={tools.remove}
          />
        </View>
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  room: { flex: 1, overflow: 'hidden' },
  failure: { padding: space.l },
  controls: { ...column, gap: space.xs },
  // As tall for one line as for three, so that the page stays still when the hint changes.
  hint: {
    flexDirection: 'row',
    alignItems: 'center',
    minHeight: 54,
    paddingStart: space.l,
    paddingEnd: space.s,
  },
  words: { flex: 1 },
  arrows: {
    height: RAIL_HEIGHT,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.l,
  },
  hidden: { display: 'none' },
  tools: { flexDirection: 'row', paddingHorizontal: space.s, paddingVertical: space.xs },
});
