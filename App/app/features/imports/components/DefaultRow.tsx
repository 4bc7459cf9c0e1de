import type { Import } from '@haulbook/data';

import { Row } from '@app/components';
import { useParty } from '@app/features/parties';

import { useAskForValue } from '../hooks/useAskForValue';
import type { ImportChanges } from '../hooks/useImportChanges';

/** One value for every row that has none of its own. */
export function DefaultRow({
  file,
  field,
  change,
  isNeeded,
}: {
  file: Import;
  field: Import['fields'][number];
  change: ImportChanges['change'];
  isNeeded?: boolean;
}) {
  const { ask, picker } = useAskForValue();
  const text = file.defaults[field.name];
  const customer = useParty(field.type === 'customer' ? text : undefined);
  return (
    <>
      <Row
        title={field.label}
        value={customer?.name ?? text ?? (isNeeded ? 'Needed' : 'None')}
        valueTone={isNeeded ? 'danger' : undefined}
        onPress={() =>
          ask({
            field,
            text,
            title: `${field.label} for all rows`,
            save: value => change({ defaults: { [field.name]: value } }),
          })
        }
      />
      {picker}
    </>
  );
}
