import { FILE_TYPES, safeFileName } from '@haulbook/data';

import { download } from '@app/platform/share';

import { useAppDispatch } from '../store';

import { unreachable } from './failure';
import { withSession } from './request';
import { addressOf, type FileRoute, type Input, routeOf } from './routes';
import { bearer, type Credentials, refusalIn, withTimeout } from './transport';

/** Downloads a PDF, CSV or ZIP, and opens the share sheet. `title` names the file. */
export function useShareFile<Name extends FileRoute>(name: Name) {
  const dispatch = useAppDispatch();
  const extension = routeOf(name).response as keyof typeof FILE_TYPES;
  const type = FILE_TYPES[extension];

  return async (input: Input<Name>, title: string) => {
    async function fetchFile({ server, token }: Credentials) {
      const file = await withTimeout((signal, onProgress) =>
        download({
          url: server + addressOf(name, input),
          headers: bearer(token),
          fileName: safeFileName(title, extension),
          type,
          signal,
          onProgress,
        }),
      );
      if ('share' in file) return file;
      throw file.text ? refusalIn(file.text) : unreachable();
    }
    await (await dispatch(withSession(fetchFile))).share();
  };
}
