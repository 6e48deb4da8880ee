import { memo, type ReactElement, useMemo, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import Animated, {
  Easing,
  ReduceMotion,
  useAnimatedReaction,
  useAnimatedStyle,
  useDerivedValue,
  useReducedMotion,
  useSharedValue,
  withSpring,
  withTiming,
} from 'react-native-reanimated';
import { themedStyles } from '@presentation/base/theme/theme';
import { dayNumber, type PadMotion } from '../hooks/use-tearing';
import { FLAT, GONE, poseAt } from '../model/tear';
import { PaperBack, TornEdge } from './paper';
import { SheetFace, type SheetFaceProps } from './sheet-face';

export const TEAR_MS = 420;
const TEAR = { duration: TEAR_MS, easing: Easing.bezier(0.3, 0.2, 0.6, 1) };
const SPRING_BACK = { duration: 260, dampingRatio: 0.9, overshootClamping: true };
const FADE = { duration: 180, reduceMotion: ReduceMotion.Never };

/** Room inside the fold's clip for the shadow, and for the lower corner as the clip turns. */
const SHADOW_ROOM = 32;
const TURNING_ROOM = 140;

interface LeafProps extends SheetFaceProps {
  /** The selected sheet gives the pad its height, and is the only one that can be touched or heard. */
  selected: boolean;
  motion: PadMotion;
}

/**
 * One sheet of the pad, moved by transforms alone. For the curl, a clip turns about the top right corner while the
 * paper turns back inside it; the clip's edge is then the fold, and the paper's back is laid over what it cuts off.
 */
export const Leaf = memo(function Leaf(props: LeafProps): ReactElement {
  const { sheet, unit, onOpenRecipe, onOpenName, width, selected } = props;
  const { shown, held } = props.motion;
  const day = dayNumber(sheet.date);
  const styles = useStyles();
  const fades = useReducedMotion();
  const torn = useSharedValue(useState(() => (day < shown.get() ? GONE : FLAT))[0]);

  useAnimatedReaction(
    () => {
      const hold = held.get();
      return hold?.day === day ? hold.torn : day < shown.get() ? 'gone' : 'flat';
    },
    (place, before) => {
      if (place === before) return;
      const rest = place === 'gone' ? GONE : FLAT;
      if (typeof place === 'number') torn.set(place);
      else if (torn.get() === rest) torn.set(rest);
      else if (fades) torn.set(withTiming(rest, FADE));
      else torn.set(place === 'gone' ? withTiming(GONE, TEAR) : withSpring(FLAT, SPRING_BACK));
    },
  );

  const pose = useDerivedValue(() => (fades ? { ...poseAt(FLAT), opacity: 1 - torn.get() } : poseAt(torn.get())));
  const swung = useAnimatedStyle(() => {
    const { swing, fall, opacity } = pose.get();
    return {
      opacity,
      transform: [
        { translateX: -0.4 * width * fall },
        { translateY: 0.5 * width * fall * fall },
        { rotate: `${swing}deg` },
      ],
    };
  });
  const fold = useAnimatedStyle(() => ({ transform: [{ rotate: `${pose.get().curl}deg` }] }));
  const unfolded = useAnimatedStyle(() => ({ transform: [{ rotate: `${-pose.get().curl}deg` }] }));
  const flap = useAnimatedStyle(() => ({ transform: [{ rotate: `${2 * pose.get().curl}deg` }] }));
  const lifted = useAnimatedStyle(() => ({ opacity: pose.get().lift }));

  // Kept, so that a change of day redraws only the two views that take touches.
  const parts = useMemo(
    () => ({
      foldShadow: <Animated.View style={[styles.foldShadow, fold, lifted]} />,
      paper: (
        <Animated.View style={[styles.unfolded, unfolded]}>
          <Animated.View style={[StyleSheet.absoluteFill, styles.shadow, lifted]}>
            <TornEdge width={width} />
          </Animated.View>
          <View style={styles.paper}>
            <SheetFace sheet={sheet} width={width} unit={unit} onOpenRecipe={onOpenRecipe} onOpenName={onOpenName} />
          </View>
          <Animated.View style={[styles.flap, flap, lifted]}>
            <PaperBack />
          </Animated.View>
        </Animated.View>
      ),
    }),
    [styles, fold, lifted, unfolded, flap, width, sheet, unit, onOpenRecipe, onOpenName],
  );

  return (
    <Animated.View
      testID={selected ? 'calendar-sheet' : 'calendar-other-sheet'}
      aria-hidden={!selected}
      style={[styles.leaf, selected ? styles.inFlow : styles.other, swung]}
    >
      {parts.foldShadow}
      <Animated.View pointerEvents={selected ? 'box-none' : 'none'} style={[styles.clip, fold]}>
        {parts.paper}
      </Animated.View>
    </Animated.View>
  );
});

const useStyles = themedStyles((colors) => ({
  leaf: { transformOrigin: 'top left' },
  inFlow: { flexGrow: 1 },
  other: { position: 'absolute', inset: 0, pointerEvents: 'none' },
  clip: {
    flexGrow: 1,
    overflow: 'hidden',
    marginTop: -SHADOW_ROOM,
    paddingTop: SHADOW_ROOM,
    marginLeft: -SHADOW_ROOM,
    paddingLeft: SHADOW_ROOM,
    marginBottom: -TURNING_ROOM,
    paddingBottom: TURNING_ROOM,
    transformOrigin: `100% ${SHADOW_ROOM}px`,
  },
  unfolded: { flexGrow: 1, transformOrigin: 'top right' },
  paper: { flexGrow: 1, backgroundColor: colors.card },
  shadow: { boxShadow: '0 8px 22px #00000059' },
  foldShadow: {
    position: 'absolute',
    top: 8,
    right: 0,
    bottom: 0,
    width: 24,
    transformOrigin: 'top right',
    boxShadow: '8px 6px 20px #00000073',
  },
  flap: {
    position: 'absolute',
    top: 0,
    bottom: 0,
    left: '100%',
    width: '45%',
    transformOrigin: 'top left',
    boxShadow: '-4px 2px 12px #00000040',
  },
}));
