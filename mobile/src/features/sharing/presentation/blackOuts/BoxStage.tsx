import { Pressable, StyleSheet, View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import { useSharedValue } from 'react-native-reanimated';
import { PictureView } from '@/components';
import type { Picture } from '@/infrastructure/imaging/types';
import { t } from '@/infrastructure/localization/translate';
import { radius, themedStyles } from '@/infrastructure/theme';
import { paintedArea } from '../../domain/blackOuts';
import type { Point } from '../../domain/boxEditing';
import { boxStyle } from './boxStyle';
import { HANDLE_OFFSET, type BoxTools } from './useBoxTools';

const HANDLE_SIDE = 18;
/** The picture is laid out once at this length and then scaled, since a view of a zoomed receipt would be huge. */
const LAID_OUT = 1000;

/** One finger draws and drags boxes. Two move and zoom the page. */
function useStageGesture(tools: BoxTools) {
  /** Null once a second finger has joined. */
  const stroke = useSharedValue<{ from: Point; to: Point } | null>(null);
  const abandon = () => {
    stroke.set(null);
    tools.abandonDrag();
  };
  const drag = Gesture.Pan()
    .withTestId('black-out')
    .runOnJS(true)
    .minDistance(0)
    .averageTouches(true)
    .onBegin(({ x, y }) => stroke.set({ from: { x, y }, to: { x, y } }))
    .onTouchesDown(({ numberOfTouches }) => numberOfTouches > 1 && abandon())
    .onChange(({ x, y, changeX, changeY }) => {
      const [from, to, change] = [stroke.get()?.from, { x, y }, { x: changeX, y: changeY }];
      if (!from) return tools.panBy(change);
      stroke.set({ from, to });
      tools.drag(from, to, change);
    })
    .onFinalize(() => {
      const last = stroke.get();
      if (last) tools.lift(last.from, last.to);
    });
  const pinch = Gesture.Pinch()
    .runOnJS(true)
    .onStart(abandon)
    .onChange(({ scaleChange, focalX, focalY }) => tools.zoomAbout(scaleChange, { x: focalX, y: focalY }));
  return Gesture.Simultaneous(drag, pinch);
}

export function BoxStage({ picture, tools }: { picture: Picture; tools: BoxTools }) {
  const styles = useStyles();
  const { scale, left, top } = tools.placement;
  const size = { width: picture.width * scale, height: picture.height * scale };
  const laidScale = LAID_OUT / Math.max(picture.width, picture.height);
  const laidOut = { width: picture.width * laidScale, height: picture.height * laidScale };
  return (
    <GestureDetector gesture={useStageGesture(tools)}>
      <View collapsable={false} testID="black-out-stage" style={StyleSheet.absoluteFill}>
        <View testID="black-out-page" style={[styles.page, size, { left, top }]}>
          <View style={[styles.picture, laidOut, { transform: [{ scale: scale / laidScale }] }]}>
            <PictureView jpeg={picture.jpeg} contentFit="fill" allowDownscaling={false} />
          </View>
          {tools.offered.map((box, index) => (
            <View
              key={index}
              testID="offered-black-out"
              style={[boxStyle(paintedArea(box, picture), size), styles.offered]}
            />
          ))}
          {tools.shown.map((box, index) => {
            const chosen = index === tools.chosenIndex;
            return (
              <Pressable
                key={index}
                role="radio"
                aria-checked={chosen}
                aria-label={t('blackOuts.box', { number: index + 1 })}
                onPress={() => tools.choose(index)}
                style={[
                  boxStyle(paintedArea(box, picture), size),
                  chosen && tools.placing && styles.seeThrough,
                ]}
              >
                {chosen && (
                  <>
                    <View style={styles.outline} />
                    <View style={[styles.handle, styles.start]} />
                    <View style={[styles.handle, styles.end]} />
                  </>
                )}
              </Pressable>
            );
          })}
        </View>
      </View>
    </GestureDetector>
  );
}

const HANDLE_INSET = -HANDLE_OFFSET - HANDLE_SIDE / 2;

const useStyles = themedStyles(({ colors, tones }) => ({
  // Touches go to the stage. Keyboards and screen readers still reach the boxes.
  page: { position: 'absolute', pointerEvents: 'none' },
  picture: { position: 'absolute', left: 0, top: 0, transformOrigin: 'top left' },
  offered: { backgroundColor: `${tones.warning.fill}33`, borderWidth: 1.5, borderColor: tones.warning.fill },
  seeThrough: { backgroundColor: '#00000099' },
  outline: {
    position: 'absolute',
    top: -2,
    right: -2,
    bottom: -2,
    left: -2,
    borderWidth: 2,
    borderColor: colors.accent,
  },
  handle: {
    position: 'absolute',
    width: HANDLE_SIDE,
    height: HANDLE_SIDE,
    borderRadius: radius.round,
    borderWidth: 2,
    borderColor: colors.onPrimary,
    backgroundColor: colors.accent,
  },
  start: { left: HANDLE_INSET, top: HANDLE_INSET },
  end: { right: HANDLE_INSET, bottom: HANDLE_INSET },
}));
