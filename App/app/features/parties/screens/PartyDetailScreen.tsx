import { Linking } from 'react-native';

import { countOf, formatPhone } from '@haulbook/data';

import {
  Columns,
  Group,
  Row,
  Screen,
  Stack,
  Text,
  useFormat,
} from '@app/components';
import { useCan } from '@app/data';
import { useMendActions } from '@app/features/sync';
import type { ScreenProps } from '@app/navigation';

import { CreditLimitRow } from '../components/CreditLimitRow';
import { PartyActions, PartyRecords } from '../components/PartyLinks';
import { pillOf } from '../components/pill';
import { RefusalBanner } from '../components/RefusalBanner';
import { TwinBanner } from '../components/TwinBanner';
import { useLeaveIfDiscarded } from '../hooks/useLeaveIfDiscarded';
import { usePartyRead } from '../hooks/useParties';
import { usePartyMenu } from '../hooks/usePartyMenu';
import { KIND_WORDS } from '../words';

// An address may hold ? or &, which would otherwise add to the message.
const mailtoOf = (email: string) =>
  `mailto:${email.split('@').map(encodeURIComponent).join('@')}`;

export function PartyDetailScreen({
  route,
  navigation,
}: ScreenProps<'PartyDetail'>) {
  const { id } = route.params;
  const { party, state } = usePartyRead(id);
  const canManage = useCan('manageParties');
  const canReadBilling = useCan('readBilling');
  const format = useFormat();
  const menuFor = usePartyMenu();
  const mendActionsFor = useMendActions();
  useLeaveIfDiscarded(party && Boolean(party.unsent), state);
  if (!party) return <Screen state={state} />;
  const { unsent, email, withholdingPct } = party;
  const managing = canManage ? menuFor(party) : [];
  const mending =
    unsent && unsent.refusal?.code !== 'KEY_REUSED'
      ? mendActionsFor(unsent)
      : [];
  const address = [party.address, party.city].filter(Boolean).join(', ');
  return (
    <Screen
      title={party.name}
      subtitle={KIND_WORDS[party.kind].one}
      pills={pillOf(party)}
      state={state}
      actions={[
        (unsent ? !unsent.refusal : canManage) && {
          label: 'Edit',
          onPress: () => navigation.navigate('PartyForm', { id }),
        },
      ]}
      menu={unsent ? mending : managing}
    >
      {unsent?.refusal && <RefusalBanner item={unsent} />}
      {canManage && party.active && !unsent && <TwinBanner party={party} />}
      <Columns>
        <Stack>
          <PartyActions party={party} />
          <Group title="Details">
            <Row
              title="Phone"
              value={formatPhone(party.phone)}
              valueTone="accent"
              chevron={false}
              onPress={() => Linking.openURL(`tel:${party.phone}`)}
            />
            {email && (
              <Row
                title="Email"
                subtitle={
                  <Text variant="callout" tone="accent">
                    {email}
                  </Text>
                }
                chevron={false}
                onPress={() => Linking.openURL(mailtoOf(email))}
              />
            )}
            {address !== '' && <Row title="Address" subtitle={address} />}
            {party.taxId && (
              <Row title="Tax ID" value={party.taxId} monoValue />
            )}
            <Row
              title="Credit days"
              value={
                party.creditDays ? countOf(party.creditDays, 'day') : 'None'
              }
            />
            {canReadBilling && <CreditLimitRow party={party} />}
            {canReadBilling && withholdingPct && (
              <Row
                title="Tax usually withheld"
                value={`${format.number(withholdingPct)}%`}
              />
            )}
          </Group>
        </Stack>
        <PartyRecords party={party} />
      </Columns>
    </Screen>
  );
}
