import type { List } from '@domain/api/fields';
import { fileUrl, PHOTO_WIDTHS, renditionFor } from '@domain/media/picture';
import type { Product, ProductRecord } from '@domain/store/product';
import { stockOnSale } from '@domain/store/stock';
import { openLibrary } from '../content/library';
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

let cached: { products: ReadonlyMap<string, ProductRecord>; cursor: string; page: List<Product> } | undefined;

/** The same object until a publish or a change of stock, so that its encoded form is reused. */
export async function productsAfter(cursor: string, now: number): Promise<List<Product>> {
  const [products, stock] = await Promise.all([publishedProducts(), allStock()]);
  const rest = [...products.values()].filter(({ id }) => id > cursor);
  const records = rest.slice(0, PAGE_SIZE);
  const stockLevels = records.map((record) => stockOnSale(stock.get(record.id) ?? openingStock(record), now));
  const cachedPage = cached?.products === products && cached.cursor === cursor ? cached.page : undefined;
  if (cachedPage?.items.every((item, index) => item.stock === stockLevels[index])) return cachedPage;

  const page = {
    items: records.map((record, index) => served(record, stockLevels[index]!)),
    nextCursor: (rest.length > PAGE_SIZE && records.at(-1)?.id) || null,
  };
  cached = { products, cursor, page };
  return page;
}
