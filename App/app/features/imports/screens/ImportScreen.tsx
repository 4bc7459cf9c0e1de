import { useState } from 'react';

import { countOf, type Import, type ImportRowState } from '@haulbook/data';

import {
  Banner,
  dotted,
  Footer,
  ListScreen,
  ProgressBar,
  Screen,
  Segments,
  useFormat,
} from '@app/components';
import { useList, useRead } from '@app/data';
import { useBranches } from '@app/features/branches';
import { useParty } from '@app/features/parties';
import type { ScreenProps } from '@app/navigation';

import { Checking } from '../components/Checking';
import { HowItWasRead } from '../components/HowItWasRead';
import { LineSheet } from '../components/LineSheet';
import { NextSteps } from '../components/NextSteps';
import {
  PreviewRow,
  tableColumnsOf,
  useIsPreviewTable,
} from '../components/PreviewRow';
import { useImportActions } from '../hooks/useImportActions';
import { useImportChanges } from '../hooks/useImportChanges';
import { countRecords, KIND_WORDS, nameOfFile } from '../words';

export function ImportScreen({ route }: ScreenProps<'Import'>) {
  const { data: file, state } = useRead('getImport', route.params);
  return file ? (
    <Preview file={file} />
  ) : (
    <Screen title="Import" state={state} />
  );
}

function Preview({ file }: { file: Import }) {
  const format = useFormat();
  const isTable = useIsPreviewTable(file);
  const { id, kind, status, counts, progress, recordCount, total } = file;
  const words = KIND_WORDS[kind];
  const customer = useParty(file.customerId);
  const origin = useBranches().branchOf(file.originBranchId);
  const [view, setView] = useState<ImportRowState | 'ALL'>('ALL');
  const { items, state, loadMore } = useList('listImportRows', {
    id,
    query: { state: view === 'ALL' ? undefined : view },
  });
  const [line, setLine] = useState<number>();
  // A row that is mended leaves the list of problems, and its sheet then closes.
  const open = items?.find(row => row.line === line);
  const { commit, menu } = useImportActions(file);
  const changes = useImportChanges(file);
  const left = recordCount - progress.done;

  const views = [
    {
      value: 'ALL',
      label: 'All',
      count: counts.ready + counts.problem + counts.duplicate,
    },
    {
      value: 'READY',
      label: status === 'DONE' ? 'Saved' : 'Ready',
      count: counts.ready,
    },
    { value: 'PROBLEM', label: 'Problems', count: counts.problem },
    { value: 'DUPLICATE', label: words.duplicates, count: counts.duplicate },
  ] as const;

  const footer =
    status === 'WORKING' ? (
      <ProgressBar
        {...progress}
        label={`Saving ${progress.done} of ${progress.total}. You can leave this screen.`}
      />
    ) : changes.isChecking ? (
      <Checking />
    ) : left === 0 && file.savedCount > 0 ? (
      <NextSteps file={file} />
    ) : (
      <Footer
        label={
          file.savedCount
            ? `${file.savedCount} saved already`
            : 'Nothing is saved yet'
        }
        value={dotted(
          countRecords(kind, left),
          left === recordCount && total && format.money(total),
        )}
        action={{
          label: `${words.verb} ${left}`,
          disabled: left === 0,
          onPress: commit,
        }}
      />
    );

  return (
    <ListScreen
      title={words.title}
      subtitle={dotted(
        nameOfFile(file),
        customer?.name,
        origin && `from ${origin.name}`,
        file.account,
      )}
      menu={menu}
      footer={footer}
      state={state}
      items={items}
      keyOf={row => String(row.line)}
      columns={isTable && tableColumnsOf(file, changes.change)}
      renderItem={row => (
        <PreviewRow {...{ file, row }} onPress={() => setLine(row.line)} />
      )}
      onEndReached={loadMore}
      empty={{
        icon: 'check-circle-outline',
        title: view === 'PROBLEM' ? 'No problems' : 'No such rows',
      }}
    >
      {file.problem ? (
        <Banner tone="danger" title="Saving stopped">
          {file.problem}
        </Banner>
      ) : null}
      {status === 'DONE' && counts.problem > 0 && (
        <Banner tone="warning">{`${countOf(counts.problem, 'row')} with a problem ${counts.problem === 1 ? 'was' : 'were'} not saved. Mend them here, and save again.`}</Banner>
      )}
      {status !== 'WORKING' && <HowItWasRead {...{ file, changes }} />}
      <Segments
        label="Rows"
        value={view}
        onChange={next => {
          setLine(undefined);
          setView(next);
        }}
        options={views.map(({ value, label, count }) => ({
          value,
          label: `${label} ${count}`,
        }))}
      />
      {open && (
        <LineSheet
          {...{ file, changes }}
          row={open}
          onClose={() => setLine(undefined)}
        />
      )}
    </ListScreen>
  );
}
