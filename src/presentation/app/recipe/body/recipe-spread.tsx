import { useNavigation } from '@react-navigation/native';
import { type ReactElement, useState } from 'react';
import { Animated, ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { almanacName } from '@domain/calendar/names';
import type { Recipe } from '@domain/recipes/recipe';
import { useSheets } from '@application/calendar/sheets';
import { OfflineBanner } from '@presentation/base/feedback/offline-banner';
import { RecipePhoto } from '@presentation/base/recipes/recipe-photo';
import { SeasonTags } from '@presentation/base/recipes/season-tags';
import { themedStyles } from '@presentation/base/theme/theme';
import { size, space } from '@presentation/base/theme/tokens';
import { IconButton } from '@presentation/base/widgets/button';
import { Deferred } from '@presentation/base/widgets/deferred';
import { SectionTitle } from '@presentation/base/widgets/section-title';
import { Txt } from '@presentation/base/widgets/txt';
import { commonWords } from '@presentation/i18n/common';
import { recipeWords } from '@presentation/i18n/recipe';
import { useWords } from '@presentation/i18n/words';
import { useGoBack } from '@presentation/navigation/use-go-back';
import { SaveToggle } from '../items/save-toggle';
import { Facts } from './facts';
import { Ingredients } from './ingredients';
import { ProductsUsed } from './products-used';
import { Steps } from './steps';

/** A bar comes in behind the buttons before the photo has left, so that they never lie over words. */
const BAR_FADE: Animated.InterpolationConfigType = { inputRange: [90, 150], outputRange: [0, 1], extrapolate: 'clamp' };

/** Its calendar day's tags where it has one, and otherwise its own season. */
function RecipeTags({ recipe }: { recipe: Recipe }): ReactElement {
  const navigation = useNavigation();
  const day = useSheets().find((sheet) => sheet.recipe?.id === recipe.id);
  const tags = day?.tags ?? [{ kind: 'season', ...almanacName('season', recipe.seasonTag) }];
  return <SeasonTags tags={tags} onOpen={({ name }) => navigation.navigate('Season', { name })} />;
}

export function RecipeSpread({ recipe }: { recipe: Recipe }): ReactElement {
  const styles = useStyles();
  const words = useWords(recipeWords);
  const insets = useSafeAreaInsets();
  const [scrolled] = useState(() => new Animated.Value(0));
  return (
    <View testID="recipe-page" style={[styles.screen, { paddingTop: insets.top }]}>
      <ScrollView
        scrollEventThrottle={16}
        onScroll={({ nativeEvent }) => scrolled.setValue(nativeEvent.contentOffset.y)}
        contentContainerStyle={[styles.column, { paddingBottom: insets.bottom + space.xxl }]}
      >
        <RecipePhoto recipe={recipe} width={size.column} style={styles.photo} />
        <View style={styles.content}>
          <OfflineBanner style={null} />
          <View style={styles.heading}>
            <Txt variant="display" role="heading" aria-level={1} maxScale={1.6}>
              {recipe.title}
            </Txt>
            <RecipeTags recipe={recipe} />
          </View>
          <Facts recipe={recipe} />
          <SectionTitle title={words.ingredients} />
          <Ingredients ingredients={recipe.ingredients} />
          <Deferred>
            <ProductsUsed productIds={recipe.productIds} />
            <SectionTitle title={words.steps} />
            <Steps steps={recipe.steps} />
          </Deferred>
        </View>
      </ScrollView>
      <View style={[styles.column, styles.buttons, { top: insets.top }]}>
        <Deferred>
          <Animated.View style={[StyleSheet.absoluteFill, styles.bar, { opacity: scrolled.interpolate(BAR_FADE) }]} />
        </Deferred>
        <IconButton
          icon="chevron-back"
          label={useWords(commonWords).back}
          onPress={useGoBack()}
          style={styles.floating}
        />
        <SaveToggle recipe={recipe} style={styles.floating} />
      </View>
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  screen: { flex: 1, backgroundColor: colors.background },
  column: { width: '100%', maxWidth: size.column, alignSelf: 'center' },
  photo: { width: '100%', aspectRatio: 1.45 },
  content: { gap: space.md, padding: space.gutter, paddingTop: space.md },
  heading: { marginBottom: -space.sm },
  buttons: {
    position: 'absolute',
    flexDirection: 'row',
    justifyContent: 'space-between',
    paddingHorizontal: space.md,
    paddingVertical: space.sm,
    pointerEvents: 'box-none',
  },
  bar: { borderBottomWidth: 1, borderColor: colors.line, backgroundColor: colors.background, pointerEvents: 'none' },
  floating: { backgroundColor: colors.card, boxShadow: '0 1px 6px #00000033' },
}));
