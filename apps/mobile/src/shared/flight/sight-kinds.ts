import type { SightKind } from '@archery/core';

export const SIGHT_KINDS: { value: SightKind; label: string }[] = [
  { value: 'fixed', label: 'Fixed pins' },
  { value: 'slider', label: 'Slider' },
  { value: 'multiPin', label: 'Multi-pin slider' },
  { value: 'none', label: 'No sight' },
];

/** The name of the screen where the sight is set up. */
export const sightToolName = (kind: SightKind): string => (kind === 'none' ? 'Gaps' : 'Pins');
