import { useState } from 'react';
import { sumBy } from 'es-toolkit';

import { countOf, formatPieces, type Manifest } from '@haulbook/data';

import {
  dotted,
  EmptyState,
  Footer,
  ListScreen,
  type LoadState,
  Screen,
} from '@app/components';
import { useRead } from '@app/data';
import {
  Refusals,
  ScanPanel,
  Unjudged,
  useUnsentRemark,
} from '@app/features/dock';
import { type ScreenProps, useAppNavigation } from '@app/navigation';

import { CountRow } from '../components/CountRow';
import { useCountFromPreferences } from '../hooks/useCountFromPreferences';
import { type PieceCount, usePieceCount } from '../hooks/usePieceCount';
import { useReceive } from '../hooks/useReceive';

interface Props {
  manifest: Manifest;
  state: LoadState;
}

const Scanner = ({ count }: { count: PieceCount }) => (
  <>
    <ScanPanel {...count.scan} />
    <Unjudged codes={count.unjudged} />
    <Refusals refusals={count.refusals} offer={count.offer} />
  </>
);

function Count({ manifest, state, count }: Props & { count: PieceCount }) {
  const { listed, unlisted, short, arrived } = count;
  const receive = useReceive(manifest.id, count.undecided);
  const unsentRemark = useUnsentRemark(count.hasUnsent);
  useCountFromPreferences(manifest);
  const [isNarrowed, setIsNarrowed] = useState(false);
  return (
    <ListScreen
      title={`Receive at ${manifest.destCode}`}
      subtitle={`${manifest.number} · from ${manifest.originCode} · ${manifest.vehicleNo}`}
      state={state}
      menu={[
        {
          label: isNarrowed ? 'Show all' : 'Show only what is missing',
          onPress: () => setIsNarrowed(!isNarrowed),
        },
        arrived > 0 && {
          label: 'Clear the count',
          destructive: true,
          onPress: count.startOver,
        },
      ]}
      pinned={<Scanner count={count} />}
      items={isNarrowed ? short : [...unlisted, ...listed]}
      keyOf={shipment => shipment.id}
      renderItem={shipment => (
        <CountRow
          shipment={shipment}
          arrived={count.arrivedOf(shipment)}
          remark={count.remarkOn(shipment)}
          onAdd={count.addPieces}
        />
      )}
      listTitle={dotted(
        `${listed.length - short.length} of ${listed.length} complete`,
        unlisted.length > 0 && `${unlisted.length} unlisted`,
      )}
      listAction={
        count.countAll && { label: 'All arrived', onPress: count.countAll }
      }
      listNote="Each piece counts once, and everyone who unloads shares the count. Whatever isn’t complete is received short."
      empty={{ icon: 'check-circle-outline', title: 'Nothing is missing' }}
      footer={
        <Footer
          label={dotted(
            short.length > 0
              ? `${countOf(short.length, 'shipment')} left`
              : 'All counted',
            unsentRemark,
          )}
          value={`${arrived} of ${formatPieces(sumBy(listed, one => one.pieces))}`}
          action={{ label: 'Receive', onPress: receive }}
        />
      }
    />
  );
}

/** Holds the count, so that scans and their refusals go on once a colleague has received the vehicle. */
function Receipt({ manifest, state }: Props) {
  const { id, number, status } = manifest;
  const navigation = useAppNavigation();
  const count = usePieceCount(manifest);
  if (status === 'DISPATCHED') return <Count {...{ manifest, state, count }} />;
  return (
    <Screen
      title="Receive"
      state={state}
      pinned={status === 'RECEIVED' && <Scanner count={count} />}
    >
      <EmptyState
        icon="truck-check-outline"
        title={
          status === 'DRAFT'
            ? `${number} has not been dispatched yet`
            : `${number} has been received`
        }
        message={
          status === 'RECEIVED'
            ? 'A piece that turns up on the vehicle can still be scanned.'
            : undefined
        }
        action={{
          label: 'Open manifest',
          onPress: () => navigation.popTo('ManifestDetail', { id }),
        }}
      />
    </Screen>
  );
}

export function ReceiveScreen({ route }: ScreenProps<'ManifestReceive'>) {
  const { id } = route.params;
  const { data: manifest, state } = useRead('getManifest', { id });
  if (!manifest) return <Screen title="Receive" state={state} />;
  return <Receipt key={id} manifest={manifest} state={state} />;
}
