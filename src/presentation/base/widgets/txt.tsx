import { type ReactElement, use } from 'react';
import { Text, type TextProps, type TextStyle } from 'react-native';
import { fallbackFaces } from '../theme/font-files';
import { fontFamilies, HeadingFontLoaded } from '../theme/fonts';
import { registeredStyle } from '../theme/registered-style';
import { useTheme } from '../theme/theme';
import { type Tone, typeScale, type TypeVariant } from '../theme/tokens';

export interface TxtProps extends TextProps {
  variant?: TypeVariant;
  tone?: Tone;
  /** In place of the variant's size. A `fontSize` in `style` would not follow the reader's text size. */
  size?: number;
  /** Line height, as a multiple of the size. */
  leading?: number;
  bold?: boolean;
  align?: TextStyle['textAlign'];
  /** Limits growth with the reader's text size, for labels in fixed frames. */
  maxScale?: number;
}

const FACES = {
  heading: { fontFamily: [fontFamilies.heading, fallbackFaces.heading].filter(Boolean).join(', ') },
  headingFallback: { fontFamily: fallbackFaces.heading, fontWeight: '700' },
  body: { fontFamily: fallbackFaces.body, fontWeight: '400' },
  bold: { fontFamily: fallbackFaces.body, fontWeight: '700' },
} satisfies Record<string, TextStyle>;

/** All text. It scales itself, so that the browser and the phone lay out large text in the same way. */
export function Txt({
  variant = 'body',
  tone = 'ink',
  size,
  leading,
  bold,
  align,
  maxScale = Infinity,
  style,
  ...rest
}: TxtProps): ReactElement {
  const { colors, textScale } = useTheme();
  const type = typeScale[variant];
  const heading = type.face === 'heading';
  const headingFace = heading && use(HeadingFontLoaded) ? 'heading' : 'headingFallback';
  const face = heading ? headingFace : bold ? 'bold' : type.face;
  const fontSize = (size ?? type.size) * Math.min(textScale, maxScale);
  const lineHeight = Math.round(fontSize * (leading ?? (heading ? 1.3 : 1.5)));
  const color = colors[tone];
  const look = registeredStyle(`${face} ${color} ${fontSize} ${lineHeight} ${align}`, () => ({
    ...FACES[face],
    color,
    fontSize,
    lineHeight,
    textAlign: align,
    // Without a limit, a browser lets one long word push the text out of a centred or wrapped parent.
    maxWidth: '100%',
  }));
  return <Text allowFontScaling={false} style={style ? [look, style] : look} {...rest} />;
}
