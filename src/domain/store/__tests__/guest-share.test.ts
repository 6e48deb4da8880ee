import fc from 'fast-check';
import { DAY_MS, HOUR_MS, MINUTE_MS } from '@core/japan-time';
import { MINUTES_TO_PAY } from '../order-state';
import { canSupply, fitsGuestShare, movedStock, type Stock, stockOnSale } from '../stock';

function createGuestHold(qty: number, now: number) {
  return { orderId: `order-${now}`, qty, until: now + MINUTES_TO_PAY * MINUTE_MS, guest: true };
}

/** A stock of four units, all of which a guest held and left unpaid at each of `hours`. */
function createAbandonedStock(hours: number[]) {
  let stock: Stock = { unsold: 4, holds: [] };
  for (const hour of hours) stock = movedStock(stock, 'hold', createGuestHold(4, hour * HOUR_MS), hour * HOUR_MS);
  return stock;
}

test('a guest can order the last units after two others left them unpaid', () => {
  expect(fitsGuestShare(createAbandonedStock([0, 1]), 4, 2 * HOUR_MS)).toBe(true);
});

test('after three unpaid grace periods, guests can order only half', () => {
  const stock = createAbandonedStock([0, 1, 2]);
  expect(fitsGuestShare(stock, 2, 3 * HOUR_MS)).toBe(true);
  expect(fitsGuestShare(stock, 3, 3 * HOUR_MS)).toBe(false);
});

test('a guest whose card was declined can order again in the same grace period', () => {
  const retryTime = 2 * HOUR_MS + 5 * MINUTE_MS;
  const stock = movedStock(createAbandonedStock([0, 1, 2]), 'release', createGuestHold(4, 2 * HOUR_MS), retryTime);
  expect(fitsGuestShare(stock, 4, retryTime)).toBe(true);
});

test('a grace period stops counting after a day', () => {
  const stock = createAbandonedStock([0, 1, 2]);
  expect(fitsGuestShare(stock, 4, DAY_MS - 1)).toBe(false);
  expect(fitsGuestShare(stock, 4, DAY_MS)).toBe(true);
});

test('a sale resets the count of grace periods', () => {
  const saleTime = 3 * HOUR_MS;
  const stock = movedStock(createAbandonedStock([0, 1, 2]), 'take', createGuestHold(1, saleTime), saleTime);
  expect(fitsGuestShare(stock, 3, saleTime)).toBe(true);
});

test('guests who order every minute and never pay keep a product sold out for at most three hours of a day', () => {
  const quantity = fc.integer({ min: 1, max: 20 });
  const property = fc.property(quantity, fc.array(quantity, { minLength: 1 }), (unsold, quantities) => {
    let stock: Stock = { unsold, holds: [] };
    let soldOutMinutes = 0;
    for (let minute = 0; minute < 24 * 60; minute++) {
      const now = minute * MINUTE_MS;
      const qty = Math.min(quantities[minute % quantities.length], Math.max(1, stockOnSale(stock, now)));
      const hold = createGuestHold(qty, now);
      if (canSupply(stock, hold, now) && fitsGuestShare(stock, qty, now)) stock = movedStock(stock, 'hold', hold, now);
      if (stockOnSale(stock, now) === 0) soldOutMinutes += 1;
    }
    expect(soldOutMinutes).toBeGreaterThan(0);
    expect(soldOutMinutes).toBeLessThanOrEqual(3 * 60);
  });
  fc.assert(property, { seed: 9, numRuns: 50 });
});
