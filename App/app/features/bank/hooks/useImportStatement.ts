import { useCan } from '@app/data';
import { useAppNavigation } from '@app/navigation';

/** The action that brings in a statement, for those who may. */
export function useImportStatement() {
  const navigation = useAppNavigation();
  return (
    useCan('bill') && {
      label: 'Import statement',
      onPress: () =>
        navigation.navigate('ImportStart', { kind: 'BANK_STATEMENT' }),
    }
  );
}
