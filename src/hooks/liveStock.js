// Keeps the stock in a list of several stores' products live, without fetching their menus.
import { hashKey, useQueryClient } from '@tanstack/react-query';
import { useEffect, useState } from 'react';
import { listenTo } from '../api/socket';

// A socket may join 500 topics, which Search, Compare and the screens under them share.
const MOST_STORES = 200;
// Many stores' feeds can arrive together.
const REFETCH_AFTER_MS = 250;

const pagesOf = data => (data ? (data.pages ?? [data]) : []);

function withStock(page, storeId, { productId, stock, version }) {
  const isNews =
    version > page.menuVersions[storeId] &&
    page.items.some(({ id }) => id === productId);
  return isNews
    ? {
        ...page,
        items: page.items.map(item =>
          item.id === productId ? { ...item, stock } : item,
        ),
      }
    : page;
}

function followStores(queryClient) {
  const stops = new Map();
  let queryKey;
  let timer = null;
  const pages = () => pagesOf(queryClient.getQueryData(queryKey));

  function reach(storeId, version) {
    if (pages().some(page => page.menuVersions[storeId] < version)) {
      timer ??= setTimeout(() => {
        timer = null;
        queryClient.invalidateQueries({ queryKey, exact: true });
      }, REFETCH_AFTER_MS);
    }
  }

  function patch(storeId, update) {
    const change = page => withStock(page, storeId, update);
    queryClient.setQueryData(
      queryKey,
      data =>
        data &&
        (data.pages
          ? { ...data, pages: data.pages.map(change) }
          : change(data)),
    );
  }

  function follow(storeId) {
    let latest = 0;
    const hear = ({ version }) => (latest = version);
    const catchUp = news => reach(storeId, hear(news));
    const stop = listenTo(`menus:${storeId}`, {
      onJoin: catchUp,
      events: {
        menu_changed: catchUp,
        stock_update(update) {
          hear(update);
          patch(storeId, update);
        },
      },
    });
    return { stop, check: () => reach(storeId, latest) };
  }

  return {
    /** Call for each answer: an update can overtake the answer that it makes out of date. */
    show(key, storeIds) {
      queryKey = key;
      for (const [id, { stop }] of stops) {
        if (!storeIds.includes(id)) {
          stop();
          stops.delete(id);
        }
      }
      for (const id of storeIds) {
        stops.set(id, stops.get(id) ?? follow(id));
        stops.get(id).check();
      }
    },
    stop() {
      clearTimeout(timer);
      timer = null;
      this.show(queryKey, []);
    },
  };
}

/** For a query, paged or not, whose answers have `items` and `menuVersions`. */
export function useLiveStock(queryKey) {
  const queryClient = useQueryClient();
  const [follower] = useState(() => followStores(queryClient));
  const pages = pagesOf(queryClient.getQueryData(queryKey));
  const key = hashKey(queryKey);
  const versions = JSON.stringify(pages.map(page => page.menuVersions));

  useEffect(() => {
    const ids = new Set(JSON.parse(versions).flatMap(Object.keys));
    // While a new search loads, the last one's topics stay joined.
    if (ids.size > 0) {
      follower.show(JSON.parse(key), [...ids].slice(0, MOST_STORES));
    }
  }, [follower, key, versions]);
  useEffect(() => () => follower.stop(), [follower]);
}
