import { useNavigation } from '@react-navigation/native';
import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Product } from '@domain/store/product';
import { keepListedProduct } from '@application/store/product-list';
import { PackPhoto } from '@presentation/base/products/pack-photo';
import { Price } from '@presentation/base/products/price';
import { space } from '@presentation/base/theme/tokens';
import { Tile } from '@presentation/base/widgets/card';
import { Tag } from '@presentation/base/widgets/tag';
import { Txt } from '@presentation/base/widgets/txt';
import { shopWords } from '@presentation/i18n/shop';
import { useWords } from '@presentation/i18n/words';

export const ProductTile = memo(function ProductTile({ product }: { product: Product }): ReactElement {
  const words = useWords(shopWords);
  const navigation = useNavigation();

  function open(): void {
    keepListedProduct(product);
    navigation.navigate('Product', { id: product.id });
  }

  return (
    <Tile testID="product-card" onPress={open}>
      <PackPhoto picture={product.image} width={180} style={styles.photo} />
      <View style={styles.words}>
        <Txt variant="cardTitle">{product.name}</Txt>
        <Txt variant="caption" tone="muted" style={styles.fill}>
          {product.size}
        </Txt>
        <Price yen={product.priceYen} taxNote />
      </View>
      {product.stock === 0 && <Tag look="accent" label={words.soldOut} maxScale={1.4} style={styles.tag} />}
      {product.stock > 0 && product.onlineOnly && (
        <Tag look="paper" label={words.onlineOnly} maxScale={1.4} style={styles.tag} />
      )}
    </Tile>
  );
});

const styles = StyleSheet.create({
  fill: { flexGrow: 1 },
  photo: { width: '100%', aspectRatio: 1.1 },
  words: { flexGrow: 1, gap: 2, padding: space.md },
  tag: { position: 'absolute', top: space.sm, left: space.sm, maxWidth: '90%' },
});
