import type { Id } from '@floorplan/core/model/ids';
import { useAtomValue } from 'jotai';
import { useEffect, useState } from 'react';
import { arrivedPicturesAtom } from '../../db/images';

type Find = (imageId: Id, isWanted: () => boolean) => Promise<string | undefined>;

/** Undefined while the file is looked for, and null if it is not on this device. */
export function useUri(find: Find, imageId: Id): string | null | undefined {
  const [found, setFound] = useState<{ imageId: Id; uri: string | null }>();
  const uri = found?.imageId === imageId ? found.uri : undefined;
  const arrived = useAtomValue(arrivedPicturesAtom);
  const isFound = Boolean(uri);
  useEffect(() => {
    if (isFound) return undefined;
    let isWanted = true;
    void find(imageId, () => isWanted)
      .catch(() => undefined)
      .then((result) => isWanted && setFound({ imageId, uri: result ?? null }));
    return () => {
      isWanted = false;
    };
  }, [find, imageId, isFound, arrived]);
  return uri;
}
