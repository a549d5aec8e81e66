import type { ReportRequest } from '@archery/contract';
import type { Queries } from '../db/database';
import { reports } from '../db/schema';

export async function saveReport(
  db: Queries,
  installKey: string,
  report: ReportRequest,
): Promise<void> {
  await db.insert(reports).values({ installKey, report });
}

/** One JSON object a line, the oldest first, without who sent it. */
export async function reportLines(db: Queries): Promise<string> {
  const rows = await db.select().from(reports).orderBy(reports.reportedAt);
  return rows
    .map(({ report, reportedAt }) => `${JSON.stringify({ reportedAt, ...report })}\n`)
    .join('');
}
