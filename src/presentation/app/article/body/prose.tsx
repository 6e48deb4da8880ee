import { HTMLContentModel, HTMLElementModel, RenderHTML, type RenderersProps } from '@native-html/render';
import { useLinkTo } from '@react-navigation/native';
import { memo, type ReactElement, use, useMemo } from 'react';
import { View } from 'react-native';
import type { Article } from '@domain/reading/article';
import { runtime } from '@application/runtime/runtime';
import { fontFamilies, HeadingFontLoaded } from '@presentation/base/theme/fonts';
import { useTheme } from '@presentation/base/theme/theme';
import { size } from '@presentation/base/theme/tokens';
import { Body } from '../items/body';
import { ArticlePictures, Figure } from '../items/figure';
import { Ruby } from '../items/ruby';
import { Table } from '../items/table';
import { proseStyles } from '../model/prose-styles';

const RENDERERS = { body: Body, img: Figure, ruby: Ruby, table: Table };
const FONTS = [fontFamilies.heading];
/** The sizes in `proseStyles` follow the reader's text size already. */
const TEXT_PROPS = { allowFontScaling: false };
/** Tags that the library would drop. */
const MODELS = {
  caption: HTMLElementModel.fromCustomModel({ tagName: 'caption' as string, contentModel: HTMLContentModel.block }),
  rb: HTMLElementModel.fromCustomModel({ tagName: 'rb', contentModel: HTMLContentModel.textual }),
};

/** An article's body as native text and views. Publishing has left only links to the web, recipes and products. */
export const Prose = memo(function Prose({ article }: { article: Article }): ReactElement {
  const theme = useTheme();
  const isHeadingFontLoaded = use(HeadingFontLoaded);
  const linkTo = useLinkTo();
  const source = useMemo(() => ({ html: article.bodyHtml }), [article.bodyHtml]);
  const tagsStyles = useMemo(() => proseStyles(theme, isHeadingFontLoaded), [theme, isHeadingFontLoaded]);
  const links = useMemo(
    (): Partial<RenderersProps> => ({
      a: {
        onPress: (_event, _url, { href = '' }) => (href.startsWith('/') ? linkTo(href) : runtime.openWebPage(href)),
      },
    }),
    [linkTo],
  );
  return (
    <View testID="article-body">
      <ArticlePictures value={article.pictures}>
        <RenderHTML
          source={source}
          contentWidth={size.column}
          tagsStyles={tagsStyles}
          systemFonts={FONTS}
          defaultTextProps={TEXT_PROPS}
          customHTMLElementModels={MODELS}
          renderers={RENDERERS}
          renderersProps={links}
          // A link or ruby that is alone in its block must still lie in a line of text.
          bypassAnonymousTPhrasingNodes={false}
          enableCSSInlineProcessing={false}
        />
      </ArticlePictures>
    </View>
  );
});
