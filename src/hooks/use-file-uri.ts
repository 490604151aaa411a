import { useEffect, useState } from 'react';

import { hold } from '@/lib/async';
import { files } from '@/lib/platform/files/files';

/** A loadable address for a stored file, or `undefined` until there is one. */
export function useFileUri(path: string | null): string | undefined {
  const [linked, setLinked] = useState<{ path: string; uri: string }>();
  useEffect(() => {
    if (path === null) return;
    const letGo = hold(files.link(path), {
      onOpen: ({ uri }) => setLinked({ path, uri }),
      close: (link) => link.release(),
    });
    return () => {
      letGo();
      setLinked(undefined);
    };
  }, [path]);
  return linked?.path === path ? linked.uri : undefined;
}
