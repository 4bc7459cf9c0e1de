import { useEffect, useEffectEvent } from 'react';

import { listenForFiles } from '@app/platform/files';
import type { LocalFile } from '@app/platform/files.types';

let waiting: LocalFile | undefined;
let openForm: ((file: LocalFile) => void) | undefined;

/** For the shell. A file that is shared or dropped goes to the import form, which `open` opens if need be. */
export function useArrivingFiles(open: () => void) {
  const onFile = useEffectEvent((file: LocalFile) => {
    if (openForm) return openForm(file);
    waiting = file;
    open();
  });
  useEffect(() => listenForFiles(file => onFile(file)), []);
}

/** For the import form. */
export function useArrivedFile(take: (file: LocalFile) => void) {
  useEffect(() => {
    if (waiting) take(waiting);
    waiting = undefined;
    openForm = take;
    return () => {
      openForm = undefined;
    };
  }, [take]);
}
