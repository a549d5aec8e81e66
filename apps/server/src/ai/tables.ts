import type { LookupAnswer } from '@archery/core/advice';
import { lt, sql } from 'drizzle-orm';
import { json, pgTable, timestamp, uuid } from 'drizzle-orm/pg-core';
import type { Queries } from '../db/database';
import type { Migration } from '../db/migrations';

// `json` and not `jsonb`, which refuses some of the characters that a text can hold.
export const AI_MIGRATION: Migration = {
  name: 'advice',
  statements: [
    `create table ai_lookups (
      key uuid primary key,
      answer json not null,
      expires_at timestamptz not null
    )`,
    `create table ai_reports (
      install_key uuid not null references installs on delete cascade,
      report json not null,
      reported_at timestamptz not null default now()
    )`,
    `create index on ai_reports (install_key)`,
  ],
};

/** The model's answers, under a digest of the question. */
export const lookups = pgTable('ai_lookups', {
  key: uuid().primaryKey(),
  answer: json().$type<LookupAnswer>().notNull(),
  expiresAt: timestamp('expires_at', { withTimezone: true }).notNull(),
});

export const reports = pgTable('ai_reports', {
  installKey: uuid('install_key').notNull(),
  report: json().$type<object>().notNull(),
  reportedAt: timestamp('reported_at', { withTimezone: true }).notNull().defaultNow(),
});

export async function sweepAi(db: Queries): Promise<void> {
  await db.delete(lookups).where(lt(lookups.expiresAt, sql`now()`));
  await db.delete(reports).where(lt(reports.reportedAt, sql`now() - interval '90 days'`));
}
