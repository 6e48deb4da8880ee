import { Fragment, memo, type ReactElement, useId } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Circle, Defs, Pattern, Rect } from 'react-native-svg';
import { useTheme } from '../theme/theme';

const RADIUS = 14;
/** Each wave's centre, in radii, from the back row to the front, so that the tile repeats without a seam. */
const CENTRES = [
  [0, 0],
  [2, 0],
  [1, 0.5],
  [0, 1],
  [2, 1],
  [1, 1.5],
] as const;

/** Seigaiha, the wave pattern of the calendar's binding. It fills its parent, which should clip it. */
export const Waves = memo(function Waves({
  ground,
  line = '#ffffff24',
}: {
  ground?: string;
  line?: string;
}): ReactElement {
  const { colors } = useTheme();
  const id = `waves${useId().replace(/\W/g, '')}`;
  return (
    // On a phone, the percentages of an absolute view leave out its parent's padding.
    <View aria-hidden style={StyleSheet.absoluteFill}>
      <Svg width="100%" height="100%">
        <Defs>
          <Pattern id={id} width={2 * RADIUS} height={RADIUS} patternUnits="userSpaceOnUse">
            {CENTRES.map(([x, y]) => (
              <Fragment key={`${x} ${y}`}>
                {[1, 0.72, 0.44].map((ring) => (
                  <Circle
                    key={ring}
                    cx={x * RADIUS}
                    cy={y * RADIUS}
                    r={ring * RADIUS}
                    fill={ground ?? colors.binding}
                    stroke={line}
                    strokeWidth={0.8}
                  />
                ))}
              </Fragment>
            ))}
          </Pattern>
        </Defs>
        <Rect width="100%" height="100%" fill={`url(#${id})`} />
      </Svg>
    </View>
  );
});
