import { Banner } from '@app/components';
import { useIsOnline } from '@app/data';

import { listSome } from '../wording';

/** Codes that this phone's list lacks, until the server has judged them. */
export function Unjudged({ codes }: { codes: string[] }) {
  const isOnline = useIsOnline();
  if (codes.length === 0) return null;
  return (
    <Banner tone="warning">
      {isOnline
        ? `Checking ${listSome(codes)}…`
        : `Not on this list, and kept to be checked when there is a signal: ${listSome(codes)}.`}
    </Banner>
  );
}
