import { useState } from 'react';

import { countOf, type Flag, type ReconciliationPreview } from '@haulbook/data';

import { type Action, Group, Row, Text, useFormat } from '@app/components';
import { useCan } from '@app/data';
import { ShortList, useOpenRecord } from '@app/features/documents';
import { useAppNavigation } from '@app/navigation';

import { totalOf, useAdjustFlags } from '../hooks/useAdjustFlags';
import { useFlagFix } from '../hooks/useFlagFix';
import { useFlagNotes } from '../hooks/useFlagNotes';

/** These repeat a list of their own, and would bury what needs a decision. */
const FOLDED = [
  {
    kind: 'BANK_LINE_OPEN',
    title: 'Statement lines not matched',
    noun: 'line',
  },
  { kind: 'UNALLOCATED', title: 'Money not allocated', noun: 'payment' },
] as const;

export function Mismatches({ preview }: { preview: ReconciliationPreview }) {
  const { flags, periodEnd } = preview;
  const { money } = useFormat();
  const openRecord = useOpenRecord();
  const canBill = useCan('bill');
  const fixOf = useFlagFix(preview);
  const { adjustShort } = useAdjustFlags(periodEnd);
  const { accept, acceptOneKind, undo } = useFlagNotes(flags);
  const navigation = useAppNavigation();
  const [unfolded, setUnfolded] = useState<Flag['kind'][]>([]);
  const open = flags.filter(({ note }) => !note);
  const short = open.filter(({ kind }) => kind === 'SHORT_PAID');
  const folded = FOLDED.map(group => ({
    ...group,
    count: open.filter(({ kind }) => kind === group.kind).length,
  })).filter(({ kind, count }) => count > 1 && !unfolded.includes(kind));
  const listed = [
    ...open.filter(flag => folded.every(({ kind }) => kind !== flag.kind)),
    ...flags.filter(({ note }) => note),
  ];

  function actionsFor(flag: Flag): Action[] {
    const actions = flag.note
      ? [{ label: 'Undo', onPress: () => undo(flag) }]
      : [fixOf(flag), { label: 'Accept', onPress: () => accept([flag]) }];
    return actions
      .filter(action => action !== undefined)
      .map(action => ({
        ...action,
        accessibilityLabel: `${action.label}: ${flag.title}`,
      }));
  }

  return (
    <Group
      title="Mismatches"
      action={
        canBill &&
        open.length > 2 && { label: 'Accept several…', onPress: acceptOneKind }
      }
      footer={
        open.length > 0 &&
        'The period can close once each is mended, or accepted with a note.'
      }
    >
      {folded.map(({ kind, title, noun, count }) => (
        <Row
          key={kind}
          icon="flag"
          iconTone="warning"
          title={title}
          subtitle={`${countOf(count, noun)} still to match`}
          actions={[
            {
              label: 'List',
              accessibilityLabel: `List: ${title}`,
              onPress: () => setUnfolded([...unfolded, kind]),
            },
          ]}
        />
      ))}
      {canBill && short.length > 1 && (
        <Row
          icon="flag"
          iconTone="warning"
          title={`${short.length} paid a little short`}
          subtitle={`${money(totalOf(short))} in all`}
          actions={[{ label: 'Adjust all', onPress: () => adjustShort(short) }]}
        />
      )}
      <ShortList
        items={listed}
        empty={folded.length > 0 ? undefined : 'No mismatches'}
        renderItem={flag => (
          <Row
            key={flag.id}
            icon={flag.note ? 'flag-checkered' : 'flag'}
            iconTone={flag.note ? 'success' : 'warning'}
            title={flag.title}
            subtitle={flag.detail}
            actions={canBill ? actionsFor(flag) : undefined}
            onPress={() =>
              flag.bankLineId
                ? navigation.push('BankLine', { id: flag.bankLineId })
                : openRecord(flag)
            }
          >
            {flag.note && (
              <Text variant="caption" tone="success">
                Accepted: {flag.note}
              </Text>
            )}
          </Row>
        )}
      />
    </Group>
  );
}
