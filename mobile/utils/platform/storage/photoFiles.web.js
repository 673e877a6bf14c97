import { JPEG } from '../../api';

// A browser keeps photos in its Cache Storage, a cache for each folder.

const PREFIX = 'photos/';

const addresses = new Map();

export const photoFolderNames = async () =>
  (await caches.keys()).flatMap((name) => (name.startsWith(PREFIX) ? name.slice(PREFIX.length) : []));

export const readLocalFile = async (uri) => new Uint8Array(await (await fetch(uri)).arrayBuffer());

export function photoFolder(name) {
  const cacheName = PREFIX + name;
  const pathOf = (id) => `/${PREFIX}${id}`;
  const find = (id) => caches.match(pathOf(id), { cacheName });
  const ifThere = async (work) => ((await caches.has(cacheName)) ? work(await caches.open(cacheName)) : []);
  return {
    ids: () => ifThere(async (cache) => (await cache.keys()).map(({ url }) => url.split('/').at(-1))),

    async read(id) {
      const found = await find(id);
      return found ? new Uint8Array(await found.arrayBuffer()) : null;
    },

    async addressOf(id) {
      const found = await find(id);
      if (!found) return null;
      if (!addresses.has(id)) addresses.set(id, URL.createObjectURL(await found.blob()));
      return addresses.get(id);
    },

    write: async (id, bytes) =>
      (await caches.open(cacheName)).put(
        pathOf(id),
        new Response(bytes, { headers: { 'content-type': JPEG } }),
      ),

    remove: (id) => ifThere((cache) => cache.delete(pathOf(id))),
    removeAll: () => caches.delete(cacheName),
  };
}
