import { periodLabel, type ReportPeriod } from '@haulbook/data';

import type { Action } from '@app/components';
import { useShareFile } from '@app/data';

type FileRoute = Parameters<typeof useShareFile>[0];
type Input<Name extends FileRoute> = Parameters<
  ReturnType<typeof useShareFile<Name>>
>[0];

/** The bar's Export, for what a screen shows. The file is named by its title and period. */
export function useExport<Name extends FileRoute>(
  name: Name,
  input: Input<Name> & { query: ReportPeriod },
  title: string,
): Action {
  const share = useShareFile(name);
  return {
    label: 'Export',
    accessibilityLabel: 'Export as CSV',
    onPress: () => share(input, `${title} ${periodLabel(input.query)}`),
  };
}
