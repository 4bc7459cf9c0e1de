import { sortBy } from 'es-toolkit';

import { decidingCell, type Import, type ImportRow } from '@haulbook/data';

import { Banner, Group, Row, Screen, Sheet } from '@app/components';

import { useAskForValue } from '../hooks/useAskForValue';
import type { ImportChanges } from '../hooks/useImportChanges';
import { nameOfFile, sameAs } from '../words';

import { Checking } from './Checking';
import { StatePill } from './PreviewRow';

const NAMED = ['branch', 'customer', 'choice'];

interface Props {
  file: Import;
  row: ImportRow;
  changes: ImportChanges;
  onClose: () => void;
}

/** Every field of one line as it was read, with its problems first. Each can be mended. */
export function LineSheet({ file, row, changes, onClose }: Props) {
  const { change, isChecking } = changes;
  const { ask, picker } = useAskForValue();
  const { line, state, cells, record, problem, isSaved } = row;
  const title = `Line ${line}`;
  const isOpen = file.status !== 'WORKING' && !isSaved;
  const fields = sortBy(file.fields, [
    ({ name }) => (cells[name]?.problem ? 0 : cells[name] ? 1 : 2),
  ]);
  const hasWrongCell = Object.values(cells).some(cell => cell.problem);

  return (
    <Sheet title={title} onClose={onClose}>
      <Screen
        title={title}
        subtitle={nameOfFile(file)}
        pills={<StatePill row={row} />}
        // Each change is saved at once, so there is nothing to cancel.
        left={<></>}
        actions={[{ label: 'Done', onPress: onClose }]}
        footer={isChecking && <Checking />}
      >
        {problem && !hasWrongCell ? (
          <Banner tone="danger">{problem}</Banner>
        ) : null}
        {state === 'DUPLICATE' && !isSaved && (
          <Banner
            action={
              isOpen && {
                label: 'It is new',
                onPress: () => change({ newLines: [line] }),
              }
            }
          >
            {`${record && sameAs(record)}, so it won’t be saved again.`}
          </Banner>
        )}
        <Group>
          {fields.map(field => {
            const cell = cells[field.name];
            const isReread =
              cell?.text &&
              !cell.shown.startsWith(`${cell.text} `) &&
              cell.text !== cell.shown &&
              field.type !== 'customer';
            // A name that isn't known is as wrong in every row.
            const unknown =
              cell?.problem &&
              NAMED.includes(field.type) &&
              decidingCell(field.name, name => cells[name]?.text);
            return (
              <Row
                key={field.name}
                title={field.label}
                subtitle={isReread && `From “${cell.text}”`}
                value={cell?.shown}
                error={cell?.problem}
                onPress={
                  isOpen &&
                  (() =>
                    ask({
                      field,
                      title: unknown
                        ? `${field.label} for every “${unknown}”`
                        : `${title}: ${field.label}`,
                      message: cell?.problem,
                      text: cell?.text,
                      save: text =>
                        change({
                          cells: [
                            {
                              line,
                              field: field.name,
                              text,
                              alike: Boolean(unknown),
                            },
                          ],
                        }),
                    }))
                }
              />
            );
          })}
        </Group>
        {picker}
      </Screen>
    </Sheet>
  );
}
