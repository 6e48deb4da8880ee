import { Children, type ReactElement, type ReactNode } from 'react';
import { ScrollView, useWindowDimensions, View } from 'react-native';
import { usePastFirstFrame } from '../hooks/use-past-first-frame';
import { themedStyles } from '../theme/theme';
import { radius, size, space } from '../theme/tokens';
import { Icon, type IconName } from './icon';
import { Tap, type TapProps } from './tap';
import { Txt } from './txt';

export interface ChipProps extends TapProps {
  label: string;
  /** Makes it a filter that is on or off. Without it, the chip is a plain button. */
  selected?: boolean;
  icon?: IconName;
  iconAfter?: IconName;
}

export function Chip({ label, selected, icon, iconAfter, ...rest }: ChipProps): ReactElement {
  const styles = useStyles();
  const tone = selected ? 'onPrimary' : 'ink';
  const toggle = selected !== undefined && !rest.role && ({ role: 'checkbox', 'aria-checked': selected } as const);
  return (
    <Tap {...toggle} {...rest}>
      <View style={[styles.chip, selected && styles.selected]}>
        {icon && <Icon name={icon} size={16} tone={tone} />}
        <Txt variant="label" tone={tone} bold={selected}>
          {label}
        </Txt>
        {iconAfter && <Icon name={iconAfter} size={14} tone={tone} />}
      </View>
    </Tap>
  );
}

/** The width of a chip with a short label, and its gap. */
const SHORT_CHIP_STRIDE = 80;

/** One line of chips that scrolls sideways, out through the page's gutters. Off-screen chips mount after the first frame. */
export function ChipRow({ children }: { children: ReactNode }): ReactElement {
  const styles = useStyles();
  const visibleCount = Math.ceil(useWindowDimensions().width / SHORT_CHIP_STRIDE);
  const mountedCount = usePastFirstFrame() ? Infinity : visibleCount;
  return (
    <ScrollView
      horizontal
      showsHorizontalScrollIndicator={false}
      keyboardShouldPersistTaps="handled"
      style={styles.row}
      contentContainerStyle={styles.rowContent}
    >
      {Children.toArray(children).slice(0, mountedCount)}
    </ScrollView>
  );
}

const useStyles = themedStyles((colors) => ({
  chip: {
    minHeight: size.chip,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: 6,
    paddingHorizontal: space.gutter,
    borderRadius: radius.sheet,
    borderWidth: 1,
    borderColor: colors.line,
    backgroundColor: colors.card,
  },
  selected: { borderColor: colors.primary, backgroundColor: colors.primary },
  row: { flexGrow: 0, flexShrink: 0, marginHorizontal: -space.gutter },
  rowContent: { gap: space.sm, paddingHorizontal: space.gutter },
}));
