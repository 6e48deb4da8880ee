import type { List } from '@domain/api/fields';
import { fileUrl, PHOTO_WIDTHS, renditionFor } from '@domain/media/picture';
import type { Product, ProductRecord } from '@domain/store/product';
import { stockOnSale } from '@domain/store/stock';
import { openLibrary } from '../content/library';
import { rememberLast } from '../content/remember-last';
import { notFound } from '../http/refusal';
import { settings } from '../settings';
import { allStock, openingStock, readStock } from './stock';

const PAGE_SIZE = 1000;

export async function publishedProducts(): Promise<ReadonlyMap<string, ProductRecord>> {
  return (await openLibrary()).records('products');
}

export async function requireProduct(id: string): Promise<ProductRecord> {
  const record = (await publishedProducts()).get(id);
  if (!record) throw notFound();
  return record;
}

function served(record: ProductRecord, stock: number): Product {
  const { image } = record;
  return {
    ...record,
    stock,
    imageUrl: image && fileUrl(settings.MEDIA_BASE_URL, renditionFor(image, PHOTO_WIDTHS.full).hash),
  };
}

export async function productNow(id: string, now: number): Promise<Product> {
  const record = await requireProduct(id);
  return served(record, stockOnSale(await readStock(record), now));
}

const selectRecordPage = rememberLast(
  (products: ReadonlyMap<string, ProductRecord>, cursor: string): List<ProductRecord> => {
    const rest = [...products.values()].filter(({ id }) => id > cursor);
    const items = rest.slice(0, PAGE_SIZE);
    return { items, nextCursor: (rest.length > PAGE_SIZE && items.at(-1)?.id) || null };
  },
);

/** The same object until a publish or a change of stock, so that its encoded form is reused. */
const buildProductPage = rememberLast((page: List<ProductRecord>, ...stockLevels: number[]): List<Product> => ({
  ...page,
  items: page.items.map((record, index) => served(record, stockLevels[index]!)),
}));

export async function productsAfter(cursor: string, now: number): Promise<List<Product>> {
  const [products, stock] = await Promise.all([publishedProducts(), allStock()]);
  const page = selectRecordPage(products, cursor);
  const stockLevels = page.items.map((record) => stockOnSale(stock.get(record.id) ?? openingStock(record), now));
  return buildProductPage(page, ...stockLevels);
}
