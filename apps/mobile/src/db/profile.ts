import type { Units } from '@archery/core/units';
import { defineSetting } from './table';

export interface Profile {
  units: Units;
  disclaimerAcceptedAt?: string;
}

export const profile = defineSetting<Profile>('profile', { units: 'imperial' });

export function useUnits(): Units {
  return profile.useValue().units;
}
