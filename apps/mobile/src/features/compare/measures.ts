import type { Analysis } from '@archery/core/analysis';
import { formatNumber, toDisplay, unitLabel, type Units } from '@archery/core/units';
import { idealSpineText, printedRangeLimit, spineVerdictText } from '@archery/core/words';

export type MeasureId = 'spine' | 'foc' | 'speed' | 'range';

/** One thing that point and length change. */
export interface Measure {
  id: MeasureId;
  /** On its button. */
  name: string;
  /** With its unit. */
  title: string;
  text: (analysis: Analysis) => string;
  /** What the grid shows, where that is more than the title says. */
  caption?: string;
  /** Said after the figure, and shown under it. */
  word?: (analysis: Analysis) => string;
  /** In the shown unit. None leaves a gap in the chart. */
  value: (analysis: Analysis) => number | undefined;
}

/** A target build has no advised range. */
export function measuresOf({ advised, build }: Analysis, units: Units): Measure[] {
  const range: Measure = {
    id: 'range',
    name: 'Range',
    title: `Advised range (${unitLabel('distance', units)})`,
    text: (of) => (of.advised?.yd ? printedRangeLimit(of.advised.yd, units).text : 'None'),
    value: (of) => (of.advised?.yd ? toDisplay('distance', of.advised.yd, units) : undefined),
  };
  return [
    {
      id: 'spine',
      name: 'Spine',
      title: build.shaftMaterial === 'wood' ? 'Ideal spine (lb)' : 'Ideal spine',
      text: ({ spine }) => idealSpineText(spine) ?? '–',
      caption: 'The ideal spine, and how your shaft stands',
      word: spineVerdictText,
      value: ({ spine }) => parseFloat(idealSpineText(spine) ?? '') || undefined,
    },
    {
      id: 'foc',
      name: 'FOC',
      title: 'Front of centre, FOC (%)',
      text: ({ balance }) => formatNumber('percent', balance.foc, units),
      value: ({ balance }) => balance.foc,
    },
    {
      id: 'speed',
      name: 'Speed',
      title: `Speed (${unitLabel('speed', units)})`,
      text: ({ speed }) => formatNumber('speed', speed.fps, units),
      value: ({ speed }) => toDisplay('speed', speed.fps, units),
    },
    ...(advised ? [range] : []),
  ];
}
