import type { Status } from '@archery/core';
import type { Tone } from '@/ui/theme';

/** Red is kept for equipment that can hurt the archer. */
export const STATUS_TONES: Record<Status, Tone> = {
  unsafe: 'danger',
  'not-recommended': 'caution',
  check: 'caution',
  good: 'good',
};
