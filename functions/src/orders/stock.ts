import { FieldValue, Timestamp, type Transaction } from 'firebase-admin/firestore';
import type { StockCount } from '@domain/store/desk-calls';
import { MAX_STOCK, type ProductRecord } from '@domain/store/product';
import { heldStock, type Stock, stockOnSale } from '@domain/store/stock';
import { sha256 } from '../hashing';
import { stockAdjustments, stocks } from './records';
import { stockOutOfRange } from './refusals';
import { transactInTurn } from './turns';

/** A server timestamp is taken a little before its write can be read, so each look reaches back this far. */
const OVERLAP_MS = 10_000;

export function openingStock(product: ProductRecord | undefined): Stock {
  return { unsold: product?.stock ?? 0, holds: [] };
}

export async function readStock(product: ProductRecord, transaction?: Transaction): Promise<Stock> {
  const document = stocks.doc(product.id);
  return (await (transaction ? transaction.get(document) : document.get())).data() ?? openingStock(product);
}

export function writeStock(transaction: Transaction, productId: string, stock: Stock): void {
  const { unsold, holds, graceStartTimes = [] } = stock;
  const changedAt = FieldValue.serverTimestamp();
  transaction.set(stocks.doc(productId), { unsold, holds, graceStartTimes, changedAt });
}

const seen = new Map<string, Stock & { readAt: number }>();
let seenUntil = 0;

/** Every product's stock document, by id. A warm instance reads only those that have changed since it last looked. */
export async function allStock(): Promise<ReadonlyMap<string, Stock>> {
  const changed = await stocks.where('changedAt', '>', Timestamp.fromMillis(seenUntil - OVERLAP_MS)).get();
  const readAt = changed.readTime.toMillis();
  for (const document of changed.docs) {
    // Calls overlap, and the earlier reading may arrive last.
    if (readAt >= (seen.get(document.id)?.readAt ?? 0)) seen.set(document.id, { ...document.data(), readAt });
  }
  seenUntil = Math.max(seenUntil, readAt);
  return seen;
}

export function countOf(stock: Stock, now: number): StockCount {
  return { unsold: stock.unsold, held: heldStock(stock, now), onSale: stockOnSale(stock, now) };
}

/** A change that has an `adjustmentId` is made once, however often it is sent or its transaction is run. */
export function restock(
  product: ProductRecord,
  change: (unsold: number) => number,
  adjustmentId?: string,
): Promise<Stock> {
  const adjustment = adjustmentId && stockAdjustments.doc(sha256(`${product.id}/${adjustmentId}`));
  return transactInTurn({ items: [{ productId: product.id }] }, async (transaction) => {
    const before = await readStock(product, transaction);
    if (adjustment && (await transaction.get(adjustment)).exists) return before;
    const stock = { ...before, unsold: change(before.unsold) };
    if (stock.unsold < 0 || stock.unsold > MAX_STOCK) throw stockOutOfRange(stock.unsold);
    writeStock(transaction, product.id, stock);
    if (adjustment) transaction.create(adjustment, { productId: product.id, by: stock.unsold - before.unsold });
    return stock;
  });
}
