import type { ArrowKind } from '@archery/core/practice';
import { router } from 'expo-router';
import type { Flight } from '@/shared/flight/flight';

export const endRoute = (buildId: string, endId = 'new'): string =>
  `/builds/${buildId}/ends/${endId}`;

/** Starts an end where a prompt asks for one. An unfinished end comes back instead. */
export function startEnd({ build }: Flight, yd: number, kind: ArrowKind = 'fletched'): void {
  router.push(`${endRoute(build.id)}?yd=${yd}&kind=${kind}`);
}

/** From a saved end to what it shows: the tune if it tested one kind against another. */
export function showFindings({ build }: Flight, arrows: { kind: ArrowKind }[]): void {
  const kinds = new Set(arrows.map(({ kind }) => kind));
  const isTest = kinds.has('bare') || kinds.size > 1;
  router.dismissTo(`/builds/${build.id}/${isTest ? 'tune' : 'practice'}`);
}
