// A browser keeps cover images in IndexedDB, where they do not crowd out the books.
import { del, get, set } from 'idb-keyval';
import { useEffect, useState } from 'react';

export const discardTemporaryFile = (uri) => URL.revokeObjectURL(uri);

export const removeCoverFile = (name) => del(name);

export const writeCoverFile = (name, bytes) => set(name, new Blob([bytes], { type: 'image/jpeg' }));

export async function moveToCoverFile(name, temporaryUri) {
  await set(name, await (await fetch(temporaryUri)).blob());
  discardTemporaryFile(temporaryUri);
}

export function useCoverFileUri(name) {
  const [opened, setOpened] = useState(null);

  useEffect(() => {
    if (!name) return undefined;
    const opening = get(name)
      .then((blob) => URL.createObjectURL(blob))
      .catch(() => null);
    opening.then((uri) => setOpened({ name, uri }));
    return () => {
      opening.then((uri) => {
        setOpened((current) => (current?.uri === uri ? null : current));
        discardTemporaryFile(uri);
      });
    };
  }, [name]);

  return name && opened?.name === name ? opened.uri : null;
}
