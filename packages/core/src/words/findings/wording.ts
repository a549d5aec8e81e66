import type { Analysis } from '../../analysis/analyze';
import type { Formatters, Units } from '../../base/units';

interface Wording {
  /** The verdict when this finding leads: one short sentence, with no units but a distance's. */
  sentence: string;
  /** The figures, what to do about them, and why it matters. */
  text: string;
}

export type Writer = (analysis: Analysis, show: Formatters, units: Units) => Wording;
