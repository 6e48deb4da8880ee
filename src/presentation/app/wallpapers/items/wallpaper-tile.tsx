import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Wallpaper } from '@domain/reading/wallpaper';
import { space } from '@presentation/base/theme/tokens';
import { Tile } from '@presentation/base/widgets/card';
import { Photo } from '@presentation/base/widgets/photo';
import { Txt } from '@presentation/base/widgets/txt';
import { readingWords } from '@presentation/i18n/reading';
import { useWords } from '@presentation/i18n/words';

export function WallpaperTile({ wallpaper: { id, image, month, title } }: { wallpaper: Wallpaper }): ReactElement {
  const navigation = useNavigation();
  return (
    <Tile testID="wallpaper-card" onPress={() => navigation.navigate('Wallpaper', { id })}>
      <Photo picture={image} width={140} style={styles.picture} />
      <View style={styles.words}>
        <Txt variant="micro" tone="muted" maxScale={1.6}>
          {useWords(readingWords).yearAndMonth(month)}
        </Txt>
        <Txt variant="cardTitle" size={13} maxScale={1.6}>
          {title}
        </Txt>
      </View>
    </Tile>
  );
}

const styles = StyleSheet.create({
  picture: { width: '100%', aspectRatio: 9 / 16 },
  words: { paddingHorizontal: 10, paddingVertical: space.sm },
});
