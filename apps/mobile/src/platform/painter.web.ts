import type { DisplayItem, DisplayList } from '@floorplan/core/drawing/display-list';
import type { ImageBytes } from '@floorplan/core/formats/resources';
import { cachedByIdentity } from '@floorplan/core/identity-cache';
import { loadFontBytes } from './font-files';
import { packed, type Entry, type Picture, type ToPainter } from './painter-messages.web';

const worker = new Worker(new URL('./painter.worker.web', window.location.href));

/** Started with the app, so that it is there when the network has gone. Its fonts go first. */
const started = loadFontBytes().then((fonts) =>
  worker.postMessage({ type: 'fonts', fonts } satisfies ToPainter),
);

/** Rejects if the painter's script does not load. */
export const painterFailure = new Promise<never>((_, reject) => {
  worker.onerror = () => reject(new Error('Reload the page and try again.'));
});

export async function tellPainter(message: ToPainter, ...given: Transferable[]): Promise<void> {
  await started;
  worker.postMessage(message, given);
}

let count = 0;
const keyOf = cachedByIdentity((_: DisplayItem) => ++count);

/** Hands a canvas over to the painter. Copying is dear, so an item is sent only when it is new. */
export function attachCanvas(element: HTMLCanvasElement) {
  const id = ++count;
  const canvas = element.transferControlToOffscreen();
  void tellPainter({ type: 'attach', id, canvas }, canvas);
  let sent = new Set<DisplayItem>();
  return {
    paint(items: DisplayList, picture: Picture): void {
      const entries = items.map((item): Entry =>
        sent.has(item) ? keyOf(item) : [keyOf(item), packed(item)],
      );
      sent = new Set(items);
      void tellPainter({ type: 'paint', id, entries, ...picture });
    },
    setImages: (images: ImageBytes) => void tellPainter({ type: 'images', id, images }),
    detach: () => void tellPainter({ type: 'detach', id }),
  };
}
