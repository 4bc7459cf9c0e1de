import { useState } from 'react';

import {
  countOf,
  type PeriodTotals,
  type ReconciliationPreview,
} from '@haulbook/data';

import {
  Columns,
  dotted,
  EmptyState,
  Group,
  Row,
  Screen,
  Segments,
} from '@app/components';
import { BankGroup } from '@app/features/bank';
import { PastDayMenu } from '@app/features/outstanding';
import { useAppNavigation } from '@app/navigation';

import { DocumentsToMatch } from '../components/DocumentsToMatch';
import { DraftsBanner } from '../components/DraftsBanner';
import { MatchFooter, PeriodFooter } from '../components/Footers';
import { MatchPanes } from '../components/MatchPanes';
import { Mismatches } from '../components/Mismatches';
import { MonthEndBanner } from '../components/MonthEndBanner';
import { PaymentsToMatch } from '../components/PaymentsToMatch';
import { RollForward } from '../components/RollForward';
import { Suggestions } from '../components/Suggestions';
import { useIsSideBySide } from '../hooks/useIsSideBySide';
import { useMatching } from '../hooks/useMatching';
import { usePeriod } from '../hooks/usePeriod';
import { countOpenFlags } from '../open-flags';

const entryCountOf = (totals: PeriodTotals) =>
  totals.paymentCount + totals.invoiceCount + totals.billCount;

function viewsOf({ counts, suggestions, flags }: ReconciliationPreview) {
  const { mismatches } = countOpenFlags(flags);
  const review = dotted(
    'Review',
    suggestions.length > 0 && countOf(suggestions.length, 'suggestion'),
    mismatches > 0 && countOf(mismatches, 'mismatch', 'mismatches'),
  );
  return [
    { value: 'match', label: `Match · ${counts.payments} unallocated` },
    { value: 'review', label: review },
  ] as const;
}

export function ReconciliationSection() {
  const navigation = useAppNavigation();
  const isSideBySide = useIsSideBySide();
  const period = usePeriod();
  const { preview } = period;
  const matching = useMatching(preview);
  const { payment } = matching;
  const hasPayments = Boolean(preview?.payments.length);
  const hasWork = hasPayments || Boolean(preview?.flags.length);
  // A new firm that closed its empty books up to today could no longer enter its past.
  const hasBegun =
    hasWork ||
    Boolean(preview?.closedThrough ?? period.chosenEnd) ||
    Boolean(preview && entryCountOf(preview.totals) > 0);
  const [view, setView] = useState<'match' | 'review'>('match');
  const hasPanes = isSideBySide && matching.count > 0;
  const showsPanes = hasPanes && view === 'match';
  // A phone has room for one job at a time.
  const showsReview = hasPanes ? view === 'review' : !payment;

  return (
    <Screen
      state={period.state}
      left={
        <PastDayMenu
          inBar
          label="Period end"
          prefix="Up to"
          value={period.chosenEnd}
          onChange={period.chooseEnd}
          min={preview?.closedThrough ?? undefined}
        />
      }
      actions={[
        {
          label: 'Bank statement',
          icon: 'bank-outline',
          onPress: () => navigation.push('BankStatement'),
        },
        {
          label: 'Closed periods',
          icon: 'history',
          onPress: () => navigation.push('PeriodList'),
        },
      ]}
      footer={
        payment && !showsReview ? (
          <MatchFooter payment={payment} matching={matching} />
        ) : (
          preview &&
          hasBegun && <PeriodFooter preview={preview} close={period.close} />
        )
      }
    >
      {preview && (showsReview || showsPanes) && (
        <MonthEndBanner preview={preview} chooseEnd={period.chooseEnd} />
      )}
      {preview && hasPanes && (
        <Segments
          label="Reconciliation’s steps"
          options={viewsOf(preview)}
          value={view}
          onChange={setView}
        />
      )}
      {showsPanes && <MatchPanes matching={matching} />}
      {preview && showsReview && <DraftsBanner preview={preview} />}
      {preview?.bank && showsReview && (
        <BankGroup
          counts={preview.bank}
          after={preview.closedThrough}
          to={preview.periodEnd}
        />
      )}
      {hasPayments && !isSideBySide && <PaymentsToMatch matching={matching} />}
      {payment && !isSideBySide && <DocumentsToMatch matching={matching} />}
      {preview && hasWork && showsReview && (
        <Columns>
          {hasPayments && <Suggestions preview={preview} />}
          <Mismatches preview={preview} />
        </Columns>
      )}
      {preview && hasBegun && !hasWork && (
        <Group>
          <Row
            icon="check-decagram-outline"
            iconTone="success"
            title="Nothing to match"
            subtitle={`This period holds ${countOf(preview.totals.paymentCount, 'payment')}, and nothing looks wrong.`}
          />
        </Group>
      )}
      {preview?.closable && hasBegun && showsReview && (
        <RollForward
          totals={preview.totals}
          previousEnd={preview.closedThrough}
          periodEnd={preview.periodEnd}
        />
      )}
      {preview && !hasBegun && (
        <EmptyState
          icon="check-decagram-outline"
          title="Nothing to match"
          message="Payments with money left to allocate show here, with anything that looks wrong."
        />
      )}
    </Screen>
  );
}
