import { listFavourites, listShops, readShop, starShop, unstarShop } from '@domain/shops/calls';
import type { Shop } from '@domain/shops/shop';
import { openLibrary } from '../content/library';
import { rememberLast } from '../content/remember-last';
import { notFound } from '../http/refusal';
import { route, type Route } from '../http/route';
import { openDirectory } from './directory';
import { addStar, favouritesOf, removeStar } from './favourites';

/** The same object until the next publish, so that its encoded form is reused. */
const buildShopList = rememberLast((shops: ReadonlyMap<string, Shop>) => ({
  items: [...shops.values()],
  nextCursor: null,
}));

export const shopRoutes: Route[] = [
  route(listShops, async () => buildShopList(await (await openLibrary()).records('shops'))),

  route(readShop, async ({ input, now }) => {
    const shop = (await openDirectory(now))(input.id);
    if (!shop) throw notFound();
    return shop;
  }),

  route(listFavourites, async ({ caller, now }) => ({
    items: await favouritesOf(caller.uid, await openDirectory(now)),
    nextCursor: null,
  })),

  route(starShop, async ({ caller, input, now }) => ({
    items: await addStar(caller.uid, input.shopId, await openDirectory(now), now),
    nextCursor: null,
  })),

  route(unstarShop, async ({ caller, input, now }) => ({
    items: await removeStar(caller.uid, input.shopId, await openDirectory(now)),
    nextCursor: null,
  })),
];
