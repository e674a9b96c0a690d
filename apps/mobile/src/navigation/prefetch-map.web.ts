import { MAP_PAGE_PATH } from '@item-sharing/shared/constants/map.constants';

/** Puts the files of the map's page in the browser's cache. They are most of what a first map waits for. */
export async function prefetchMap(): Promise<void> {
  const html = await (await fetch(MAP_PAGE_PATH)).text();
  const files = new DOMParser()
    .parseFromString(html, 'text/html')
    .querySelectorAll('[src], [href]');
  await Promise.all(
    Array.from(files, async file => {
      const path = file.getAttribute('src') ?? file.getAttribute('href');
      await (await fetch(path ?? '', { priority: 'low' })).blob();
    }),
  );
}
