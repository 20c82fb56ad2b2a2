import { loanDays, type Loan } from '@giveaway/core';
import type { ReactElement } from 'react';
import { Column, QueryView, Text } from '..';
import { formatDate } from '../../libs/format';
import { useT } from '../../libs/i18n';
import { useApiMutation, useApiQuery } from '../../services/api';
import { useMe } from '../../stores/session.store';
import { nameOf } from '../safety/blocking';
import { DealCard } from './DealCard';
import { formatPeriod } from './formatPeriod';

interface LoanStepsProps {
  loan: Loan;
  outsideChat?: boolean;
}

function stageOf({ status, acceptedAt, declined, ending, overdue }: Loan) {
  if (ending) return ending;
  if (declined) return 'declined';
  if (overdue) return 'overdue';
  return status === 'requested' && acceptedAt ? 'accepted' : status;
}

export function LoanSteps({ loan, outsideChat }: LoanStepsProps): ReactElement {
  const t = useT();
  const { id, borrower } = loan;
  const lender = loan.ownerId === useMe().id;
  const stage = stageOf(loan);
  const toAnswer = lender && stage === 'requested';
  const toStart = lender && stage === 'accepted';
  const name = nameOf(borrower);
  return (
    <DealCard
      id={id}
      title={lender ? t('loans.loanTo', { name }) : t('loans.yourLoan')}
      icon={loan.overdue ? 'calendar-alert-outline' : 'calendar-clock-outline'}
      status={t(`loans.status.${stage}`)}
      conversationId={outsideChat ? loan.conversationId : undefined}
      steps={[
        {
          label: t(toAnswer ? 'swaps.decline' : 'loans.cancel'),
          call: useApiMutation('cancelLoan'),
          offered: loan.status === 'requested',
          second: true,
        },
        { label: t('loans.accept'), call: useApiMutation('acceptLoan'), offered: toAnswer },
        { label: t('loans.start'), call: useApiMutation('startLoan'), offered: toStart },
        {
          label: t('loans.return'),
          call: useApiMutation('returnLoan'),
          offered: lender && loan.status === 'active',
        },
      ]}
    >
      <Column>
        <Text variant="callout">{formatPeriod(loan)}</Text>
        <Text variant="secondary">{t('loans.days', { count: loanDays(loan) })}</Text>
      </Column>
      {loan.overdue && (
        <Text variant="callout" color="error">
          {t(lender ? 'loans.overdueForLender' : 'loans.overdueForBorrower', {
            date: formatDate(loan.endDate),
          })}
        </Text>
      )}
      {toStart && <Text variant="secondary">{t('loans.startHint')}</Text>}
    </DealCard>
  );
}

/** A loan in its chat. */
export function LoanCard({ id }: { id: string }): ReactElement {
  const query = useApiQuery('getLoan', { params: { id } });
  return <QueryView query={query}>{loan => <LoanSteps loan={loan} />}</QueryView>;
}
