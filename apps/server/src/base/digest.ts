import { createHash } from 'node:crypto';

/** A 128-bit name for a secret, which is what the database keeps in its place. */
export function digest(secret: string): string {
  return createHash('sha256').update(secret).digest('hex').slice(0, 32);
}
