import type { MixedStyleDeclaration, MixedStyleRecord } from '@native-html/render';
import { fontFamilies } from '@presentation/base/theme/fonts';
import type { Theme } from '@presentation/base/theme/theme';
import { space } from '@presentation/base/theme/tokens';

/** Leaves room between lines for ruby. */
const LEADING = 2;

/** The look of each tag that an article may hold, at the reader's text size. */
export function proseStyles({ colors, textScale }: Theme, isHeadingFontLoaded: boolean): MixedStyleRecord {
  const type = (size: number, leading = LEADING): MixedStyleDeclaration => ({
    fontSize: size * textScale,
    lineHeight: Math.round(size * textScale * leading),
  });
  const heading = (size: number): MixedStyleDeclaration => ({
    ...type(size, 1.6),
    ...(isHeadingFontLoaded && { fontFamily: fontFamilies.heading, fontWeight: 'normal' }),
    marginTop: space.xl,
    marginBottom: space.xs,
  });
  const block = { marginTop: space.sm, marginBottom: space.sm, marginLeft: 0, marginRight: 0 };
  const caption = { ...type(12.5), color: colors.muted, marginTop: space.sm, fontStyle: 'normal' } as const;
  return {
    body: { ...type(15), color: colors.ink },
    h2: heading(19),
    h3: heading(17),
    h4: heading(15),
    h5: heading(15),
    h6: heading(15),
    p: block,
    ul: block,
    ol: block,
    dl: block,
    figure: block,
    figcaption: caption,
    caption,
    li: { paddingLeft: space.xs },
    dd: { marginLeft: space.gutter },
    a: { color: colors.primary, textDecorationLine: 'underline', textDecorationColor: colors.primary },
    blockquote: { ...block, paddingLeft: space.gutter, borderLeftWidth: 3, borderLeftColor: colors.gold },
    hr: { ...block, backgroundColor: colors.line },
    table: type(13, 1.8),
    th: { fontWeight: 'bold' },
  };
}
