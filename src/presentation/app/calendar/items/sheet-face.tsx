import { memo, type ReactElement, use } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Recipe } from '@domain/recipes/recipe';
import type { DaySheet } from '@application/calendar/sheets';
import { Minutes } from '@presentation/base/recipes/minutes';
import { RecipePhoto } from '@presentation/base/recipes/recipe-photo';
import { SeasonTags } from '@presentation/base/recipes/season-tags';
import { themedStyles } from '@presentation/base/theme/theme';
import { radius, size, space } from '@presentation/base/theme/tokens';
import { Icon } from '@presentation/base/widgets/icon';
import { Txt } from '@presentation/base/widgets/txt';
import { calendarWords } from '@presentation/i18n/calendar';
import { useWords } from '@presentation/i18n/words';
import { DateFace, type OpenName } from './date-face';
import { IsTopSheetContext, SheetButton } from './sheet-button';

export interface SheetFaceProps {
  sheet: DaySheet;
  width: number;
  unit: number;
  onOpenRecipe(recipe: Recipe): void;
  onOpenName: OpenName;
}

function titleSize({ length }: string): number {
  if (length <= 9) return 24;
  return length <= 12 ? 19 : 17;
}

function SheetTags({ sheet, onOpenName }: Pick<SheetFaceProps, 'sheet' | 'onOpenName'>): ReactElement {
  const tabIndex = use(IsTopSheetContext) ? 0 : -1;
  return <SeasonTags tags={sheet.tags} tabIndex={tabIndex} onOpen={({ name }) => onOpenName(name)} />;
}

/** What is printed on a sheet. The photo takes whatever height the words leave. */
export const SheetFace = memo(function SheetFace(props: SheetFaceProps): ReactElement {
  const { sheet, width, unit, onOpenRecipe, onOpenName } = props;
  const styles = useStyles();
  const words = useWords(calendarWords);
  const { recipe, note, absence = 'loading' } = sheet;
  return (
    <View style={[styles.face, { paddingHorizontal: 20 * unit }]}>
      <DateFace sheet={sheet} width={width} unit={unit} onOpen={onOpenName} />
      {recipe ? (
        <SheetButton testID="sheet-recipe" onPress={() => onOpenRecipe(recipe)} style={styles.dish}>
          <View style={styles.frame}>
            <RecipePhoto recipe={recipe} width={size.column} style={StyleSheet.absoluteFill} />
          </View>
          <View style={styles.titleLine}>
            <Txt variant="title" size={titleSize(recipe.title)} style={styles.title}>
              {recipe.title}
            </Txt>
            <View style={styles.minutes}>
              <Minutes minutes={recipe.minutes} />
              <Icon name="chevron-forward" size={18} tone="muted" />
            </View>
          </View>
          {note ? (
            <Txt variant="label" tone="muted">
              {note}
            </Txt>
          ) : null}
        </SheetButton>
      ) : (
        <View style={[styles.frame, styles.absent]}>
          {absence === 'offline' && <Icon name="cloud-offline-outline" size={32} tone="muted" />}
          <Txt tone="muted" align="center">
            {words.absence[absence]}
          </Txt>
        </View>
      )}
      <View style={styles.tags}>
        <SheetTags sheet={sheet} onOpenName={onOpenName} />
      </View>
    </View>
  );
});

const useStyles = themedStyles((colors) => ({
  face: { flexGrow: 1, paddingTop: space.xs },
  dish: { flexGrow: 1, gap: 2 },
  frame: { flexGrow: 1, minHeight: 96, overflow: 'hidden', borderRadius: radius.thumb, backgroundColor: colors.sunken },
  absent: { alignItems: 'center', justifyContent: 'center', gap: space.sm, padding: space.gutter },
  titleLine: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: space.sm, marginTop: 6 },
  title: { flexGrow: 1, flexShrink: 1 },
  minutes: { flexDirection: 'row', alignItems: 'center', gap: space.xs },
  tags: { minHeight: size.target },
}));
