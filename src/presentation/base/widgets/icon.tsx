import { memo, type ReactElement, use } from 'react';
import { Text } from 'react-native';
import glyphs from '@assets/fonts/icons.json';
import { fontFamilies, IconFontLoaded } from '../theme/fonts';
import { registeredStyle } from '../theme/registered-style';
import { useTheme } from '../theme/theme';
import { size as sizes, type Tone } from '../theme/tokens';

/** The Ionicons in the app's icon font. */
export type IconName = keyof typeof glyphs;

interface IconProps {
  name: IconName;
  size?: number;
  tone?: Tone;
}

/** Decoration only: whatever holds it carries the label. */
export const Icon = memo(function Icon({ name, size = sizes.icon, tone = 'ink' }: IconProps): ReactElement {
  const color = useTheme().colors[tone];
  const loaded = use(IconFontLoaded);
  const look = registeredStyle(`icon ${loaded} ${color} ${size}`, () => ({
    fontFamily: loaded ? fontFamilies.icons : undefined,
    color,
    fontSize: size,
    lineHeight: size,
    width: size,
    height: size,
    flexShrink: 0,
    userSelect: 'none',
  }));
  return (
    <Text aria-hidden allowFontScaling={false} style={look}>
      {loaded ? String.fromCodePoint(glyphs[name]) : ''}
    </Text>
  );
});
