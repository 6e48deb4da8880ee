import { DAY_MS, MINUTE_MS } from '@core/japan-time';
import { MAX_QTY } from './order';
import { MINUTES_TO_PAY, type Movement } from './order-state';
import { unitsIn } from './pricing';

const MOST_HELD_BY_GUESTS = 2000;
/** A grace period lets guests hold more than half of a scarce product, so that they can buy its last units. */
const GRACE_PERIOD_MS = MINUTES_TO_PAY * MINUTE_MS;
export const MAX_GRACE_PERIODS_PER_DAY = 3;

/** An unpaid order's share of one product. */
export interface StockHold {
  orderId: string;
  qty: number;
  /** Epoch milliseconds. From then on it counts for nothing, released or not. */
  until: number;
  guest: boolean;
}

export interface Stock {
  /** Not yet sold, whether held or not. */
  unsold: number;
  holds: StockHold[];
  /** The start of each guest grace period since the last sale, in epoch milliseconds. */
  graceStartTimes?: number[];
}

function holdsAt({ holds }: Stock, now: number): StockHold[] {
  return holds.filter(({ until }) => until > now);
}

export function heldStock(stock: Stock, now: number): number {
  return unitsIn(holdsAt(stock, now));
}

export function stockOnSale(stock: Stock, now: number): number {
  return Math.max(0, stock.unsold - heldStock(stock, now));
}

/** Even a live hold can fall short, after an operator lowers the stock. */
export function canSupply(stock: Stock, { orderId, qty }: StockHold, now: number): boolean {
  const isHeld = holdsAt(stock, now).some((hold) => hold.orderId === orderId);
  return qty <= (isHeld ? stock.unsold : stockOnSale(stock, now));
}

function countGuestUnits(stock: Stock, now: number): number {
  return unitsIn(holdsAt(stock, now).filter(({ guest }) => guest));
}

function needsGracePeriod(stock: Stock, qty: number, now: number): boolean {
  return countGuestUnits(stock, now) + qty > Math.min(stock.unsold / 2, MOST_HELD_BY_GUESTS);
}

/** The start times of the last day's grace periods, with `now` added unless one is still open. */
function openGracePeriod({ graceStartTimes = [] }: Stock, now: number): number[] {
  const recentTimes = graceStartTimes.filter((time) => now - time < DAY_MS);
  return recentTimes.some((time) => now - time < GRACE_PERIOD_MS) ? recentTimes : [...recentTimes, now];
}

/** Guests' unpaid orders hold at most half of a product between them, or one full line during a grace period. */
export function fitsGuestShare(stock: Stock, qty: number, now: number): boolean {
  if (!needsGracePeriod(stock, qty, now)) return true;
  if (countGuestUnits(stock, now) + qty > MAX_QTY) return false;
  return openGracePeriod(stock, now).length <= MAX_GRACE_PERIODS_PER_DAY;
}

function getGraceStartTimesAfter(stock: Stock, movement: Movement, hold: StockHold, now: number): number[] {
  if (movement === 'take') return [];
  if (movement === 'hold' && hold.guest && needsGracePeriod(stock, hold.qty, now)) return openGracePeriod(stock, now);
  return stock.graceStartTimes ?? [];
}

export function movedStock(stock: Stock, movement: Movement, hold: StockHold, now: number): Stock {
  const others = holdsAt(stock, now).filter(({ orderId }) => orderId !== hold.orderId);
  const change = { hold: 0, release: 0, take: -hold.qty, 'give-back': hold.qty }[movement];
  return {
    unsold: stock.unsold + change,
    holds: movement === 'hold' ? [...others, hold] : others,
    graceStartTimes: getGraceStartTimesAfter(stock, movement, hold, now),
  };
}
