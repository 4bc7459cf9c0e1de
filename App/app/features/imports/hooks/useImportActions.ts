import { countOf, type Import } from '@haulbook/data';

import { dotted, useFormat } from '@app/components';
import { useConfirmation, useShareFile } from '@app/data';
import { useAppNavigation } from '@app/navigation';

import { countRecords, KIND_WORDS, nameOfFile } from '../words';

export function useImportActions(file: Import) {
  const { goBack } = useAppNavigation();
  const { money } = useFormat();
  const commitImport = useConfirmation('commitImport');
  const updateImport = useConfirmation('updateImport');
  const deleteImport = useConfirmation('deleteImport');
  const shareTemplate = useShareFile('getImportTemplate');
  const { kind, status, counts, savedCount } = file;
  const { verb, record } = KIND_WORDS[kind];
  const isIdle = status !== 'WORKING';

  const commit = () =>
    commitImport(
      file,
      ({ recordCount, total, columns, defaults, dayOrder }) => ({
        title: `${verb} ${dotted(countRecords(kind, recordCount), total && money(total))}?`,
        confirmLabel: verb,
        covers: [columns, defaults, dayOrder],
        askFirst: false,
      }),
    );

  const callAllNew = () =>
    updateImport(file, current => ({
      title: `Treat ${countOf(current.counts.duplicate, 'duplicate')} as new?`,
      message:
        'Each looks the same as one that is saved already, and will be saved again.',
      confirmLabel: 'They are new',
      body: { newLines: 'ALL' },
    }));

  const checkAgain = () =>
    updateImport(file, () => ({
      title: 'Check again?',
      confirmLabel: 'Check',
      askFirst: false,
      body: {},
    }));

  async function discard() {
    const deleted = await deleteImport(file, current => ({
      title: `Discard ${nameOfFile(current)}?`,
      message: current.savedCount
        ? `The ${countRecords(kind, current.savedCount)} that it saved will stay.`
        : 'Nothing in it has been saved.',
      confirmLabel: 'Discard',
      destructive: true,
    }));
    if (deleted) goBack();
  }

  return {
    commit,
    menu: [
      isIdle && { label: 'Check again', onPress: checkAgain },
      isIdle &&
        counts.duplicate > savedCount && {
          label: 'Treat duplicates as new',
          onPress: callAllNew,
        },
      {
        label: 'Template',
        onPress: () => shareTemplate({ query: { kind } }, `${record} template`),
      },
      isIdle && { label: 'Discard', destructive: true, onPress: discard },
    ],
  };
}
