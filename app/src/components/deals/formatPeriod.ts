import type { LoanPeriod } from '@giveaway/core';
import { formatDate } from '../../libs/format';

export function formatPeriod({ startDate, endDate }: LoanPeriod): string {
  return [...new Set([startDate, endDate])].map(formatDate).join(' – ');
}
