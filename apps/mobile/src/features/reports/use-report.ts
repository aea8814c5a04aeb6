import { addMonths, getDay, getMonthOfDay, type Month } from '@uptime/core/history/calendar';
import { DAILY_TOTAL_RETENTION_MONTH_COUNT } from '@uptime/core/history/daily-total';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { useFocusEffect } from 'expo-router';
import { useCallback, useState } from 'react';

import { useCalendar } from '../../hooks/use-calendar';
import { useServices } from '../../services/services-context';
import { fetchReport, type Report } from './actions/fetch-report';

/** Returns the months that can have figures, newest first. */
export function useReportMonths(monitors: readonly Monitor[]): [Month, ...Month[]] {
  const calendar = useCalendar();
  const now = useServices().clock.now();
  const firstCreatedAt = monitors.reduce((earliest, { createdAt }) => Math.min(earliest, createdAt), now);
  const firstMonth = getMonthOfDay(getDay(calendar, firstCreatedAt));
  const currentMonth = getMonthOfDay(getDay(calendar, now));
  const pastMonthCount =
    (currentMonth.year - firstMonth.year) * 12 + currentMonth.monthIndex - firstMonth.monthIndex;
  const length = Math.min(pastMonthCount, DAILY_TOTAL_RETENTION_MONTH_COUNT);
  return [currentMonth, ...Array.from({ length }, (_, index) => addMonths(currentMonth, -index - 1))];
}

/** Reads the report whenever the screen gains focus. `report` is undefined while loading, and null after a failure. */
export function useReport(
  { year, monthIndex }: Month,
  groupId: string | null,
): { report: Report | null | undefined; retry: () => void } {
  const services = useServices();
  const [attemptCount, setAttemptCount] = useState(0);
  const [result, setResult] = useState<{ key: string; report: Report | null }>();
  const key = JSON.stringify([year, monthIndex, groupId, attemptCount]);

  useFocusEffect(
    useCallback(() => {
      let isCurrent = true;
      void fetchReport(services, { year, monthIndex }, groupId)
        .catch((error: unknown) => {
          services.crashReporter.reportError(error);
          return null;
        })
        .then((report) => {
          if (isCurrent) setResult({ key, report });
        });
      return () => {
        isCurrent = false;
      };
    }, [services, year, monthIndex, groupId, key]),
  );

  return {
    report: result?.key === key ? result.report : undefined,
    retry: () => setAttemptCount(attemptCount + 1),
  };
}
