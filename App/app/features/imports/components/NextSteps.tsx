import type { Import } from '@haulbook/data';

import { Footer } from '@app/components';
import { useShareLabels } from '@app/features/dock';
import { useAppNavigation } from '@app/navigation';

import { countRecords } from '../words';

/** The footer once rows are saved. */
export function NextSteps({ file }: { file: Import }) {
  const { navigate, goBack } = useAppNavigation();
  const shareLabels = useShareLabels();
  const { id: importId, kind, account, savedCount } = file;
  const isBookings = kind === 'BOOKINGS';
  return (
    <Footer
      label={isBookings ? 'Booked' : 'Saved'}
      value={countRecords(kind, savedCount)}
      secondaryAction={
        isBookings && {
          label: 'Pickup',
          onPress: () => navigate('PickupForm', { importId }),
        }
      }
      action={
        isBookings
          ? { label: 'Labels', onPress: () => shareLabels({ importId }) }
          : account
            ? {
                label: 'Match lines',
                onPress: () =>
                  navigate('BankStatement', { account }, { pop: true }),
              }
            : { label: 'Done', onPress: goBack }
      }
    />
  );
}
