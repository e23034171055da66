import { DEFAULT_PERIOD, type ReportPeriod } from '@crivo/common/report.ts';
import { refreshRead } from '../hooks/useRead.ts';

export function buildReportKey(period: ReportPeriod): string {
  return `report-${period}`;
}

/** Reloads the cached screens to which a student returns from a round or an exam. */
export function refreshProgressReads(assignmentId: string | null): void {
  refreshRead('dashboard');
  refreshRead(buildReportKey(DEFAULT_PERIOD));
  if (assignmentId) refreshRead(`assignment/${assignmentId}`);
}
