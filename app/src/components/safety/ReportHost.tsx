import type { ReportTarget } from '@giveaway/core';
import { NavigationContainerRefContext } from '@react-navigation/native';
import { useContext, useEffect, type ComponentType, type ReactElement } from 'react';
import { create } from 'zustand';
import { toast } from '..';
import { t } from '../../libs/i18n';
import type { ReportSheetProps } from './ReportSheet';

interface OpenReport {
  targetType: ReportTarget;
  targetId: string;
  Sheet: ComponentType<ReportSheetProps>;
}

const useOpenReport = create<{ report?: OpenReport }>(() => ({}));
const close = (): void => useOpenReport.setState({ report: undefined });

/** Close your own sheet first. The Report sheet's libraries are large, so it loads on demand. */
export function openReport(targetType: ReportTarget, targetId: string): void {
  import('./ReportSheet').then(
    ({ default: Sheet }) => useOpenReport.setState({ report: { targetType, targetId, Sheet } }),
    () => toast(t('common.crashHint')),
  );
}

export function ReportHost(): ReactElement | null {
  const { report } = useOpenReport();
  const navigation = useContext(NavigationContainerRefContext);
  useEffect(() => close, []);
  // It lies above all screens, so a browser's Back would otherwise leave it over the next one.
  useEffect(() => {
    if (!report) return;
    const openedOn = navigation?.getCurrentRoute()?.key;
    return navigation?.addListener('state', () => {
      if (navigation.getCurrentRoute()?.key !== openedOn) close();
    });
  }, [navigation, report]);
  if (!report) return null;
  const { Sheet, ...target } = report;
  return <Sheet key={target.targetId} {...target} onClosed={close} />;
}
