import type { OpenDocument } from '@haulbook/data';

import { Row, useFormat } from '@app/components';
import { DueText, outcomeOf, useOpenRecord } from '@app/features/documents';
import { useAppNavigation } from '@app/navigation';

import type { Matching } from '../hooks/useMatching';

import { MatchList, MatchRow } from './MatchList';

export function DocumentsToMatch({ matching }: { matching: Matching }) {
  const navigation = useAppNavigation();
  const openRecord = useOpenRecord();
  const { money } = useFormat();
  const { payment, documents, ticked, allocations, unlisted } = matching;
  const shares = new Map(allocations.map(one => [one.docId, one.amount]));
  const noun = payment
    ? { IN: 'invoices', OUT: 'bills' }[payment.direction]
    : 'invoices and bills';

  function effectOn({ id, balance }: OpenDocument) {
    const share = shares.get(id);
    if (!share) return ticked.has(id) && 'Nothing left for it';
    return outcomeOf(share, balance, money);
  }

  return (
    <MatchList
      key={payment?.id}
      title={`Open ${noun}`}
      action={
        payment &&
        documents.length > 0 && {
          label: 'Split by hand',
          onPress: () => navigation.navigate('Allocate', { id: payment.id }),
        }
      }
      last={
        unlisted > 0 && (
          <Row
            dimmed
            title={`${unlisted} more show when you pick their party’s payment`}
          />
        )
      }
      items={documents}
      empty={`No open ${noun}`}
      renderItem={document => (
        <MatchRow
          key={document.id}
          mono
          title={document.number}
          subtitle={
            <>
              {!payment && `${document.partyName} · `}
              <DueText {...document} />
            </>
          }
          value={money(document.balance)}
          subValue={effectOn(document)}
          checked={payment && ticked.has(document.id)}
          onPress={() =>
            payment
              ? matching.toggle(document.id)
              : openRecord({ ...document, docId: document.id })
          }
        />
      )}
    />
  );
}
