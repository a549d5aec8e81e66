import type { Analysis } from '../analysis/analyze';
import { chartInfo, type Standing } from '../spine/chart';
import type { SpineConsensus, SpineVerdict, Vote } from '../spine/consensus';
import { spineAtStep } from '../spine/ladder';
import { CUT_LB, LB_PER_25_GR, POINT_LENGTH_IN } from '../spine/makers';
import { formatChange, formatters, type Units } from '../units';
import { explanation, present, step, type Explanation } from './explanation';
import { spineRangeText } from './words';

/** For the spine field: printed labels mislead. */
export const SPINE_FIELD_HELP =
  'Deflection in thousandths of an inch, such as 340: lower is stiffer. Labels can mislead. ' +
  'Carbon Express’s older “250” is a 400, aluminium’s “2117” is a size code, and wood is sold in pounds.';

export interface MakerVote {
  maker: string;
  /** What its chart says: "300–350". */
  spine: string;
  /** False where the chart does not reach this setup, and its nearest cell stands in. */
  onChart: boolean;
  /** Which chart, and where on it. */
  reading: string;
}

const STANDING_NOTES: Record<Standing, string> = {
  listed: '',
  between: ' The chart has a gap here, so this is its next stiffer cell.',
  below: ' The chart starts above this setup, so this is its nearest cell.',
  beyond: ' The chart has run out, so its nearest cell counts for the median only.',
};

function describeVote({ reading, cell }: Vote, analysis: Analysis, units: Units): MakerVote {
  const show = formatters(units);
  const { maker, title, panels } = chartInfo(reading.chart);
  const change = (lb: number): string => formatChange('drawWeight', lb, units);
  const adjustments = present([
    reading.bowLb !== 0 &&
      `${change(reading.bowLb)} for ${analysis.bow.type === 'longbow' ? 'a longbow' : 'this bow'}`,
    Math.abs(reading.frontLb) >= 0.05 && `${change(reading.frontLb)} for the point and insert`,
  ]);
  const toTip = reading.lengthIn !== Math.round(analysis.build.shaftLengthIn);
  const place = present([
    show.drawWeight(reading.lb) + (adjustments.length ? ` (${adjustments.join(', ')})` : ''),
    show.arrowLength(reading.lengthIn) +
      (toTip ? ` (to the tip of a ${show.arrowLength(POINT_LENGTH_IN)} point)` : ''),
    panels[Math.min(reading.panel, panels.length - 1)]!.heading.replace(/.+/, 'under “$&”'),
  ]);
  return {
    maker,
    spine: spineRangeText({ min: cell.stiff, max: cell.weak }),
    onChart: cell.standing === 'listed',
    reading: `Its ${title}, read at ${place.join(', ')}.${STANDING_NOTES[cell.standing]}`,
  };
}

/** What each maker's chart says, for everyone to see. Empty without a verdict. */
export function spineVotes(analysis: Analysis, units: Units): MakerVote[] {
  return analysis.spine.consensus?.votes.map((vote) => describeVote(vote, analysis, units)) ?? [];
}

const OUTCOMES: Record<Exclude<SpineVerdict, 'unknown'>, string> = {
  ok: 'is in that range. Charts are a starting point: confirm it by tuning',
  weak: 'is too weak. It can break on release: see a technician before shooting it',
  stiff: 'is stiffer. That is safe, but can be harder to tune',
};

function consensusSteps(consensus: SpineConsensus, votes: MakerVote[]) {
  const size = (offset: number, end: 'stiff' | 'weak'): number =>
    spineAtStep(consensus.medianStep + offset, end);
  const median = spineRangeText({ min: size(0, 'stiff'), max: size(0, 'weak') }).replace('–', '/');
  return [
    ...votes.map(({ maker, reading, spine }) => step(maker, reading, spine)),
    step('Median', votes.map(({ spine }) => spine).join(', '), median),
    step('One size each way', `from ${median}`, `${size(-1, 'stiff')}–${size(1, 'weak')}`),
    step(
      'Recommended',
      `the weakest size listed is ${consensus.weakestListed}` +
        (consensus.fellBack ? ', and the range must carry on from where the usual charts end' : ''),
      spineRangeText(consensus),
    ),
  ];
}

export function explainSpine(analysis: Analysis, units: Units): Explanation {
  const { bow, build, spine } = analysis;
  const { consensus, verdict } = spine;
  const show = formatters(units);
  const intro =
    'Spine is how far a shaft bends: lower numbers are stiffer. More draw weight, a longer shaft or a heavier point each need a stiffer one.';
  if (!consensus || verdict === 'unknown') {
    const why =
      build.shaftMaterial === 'wood'
        ? 'These charts are for carbon and aluminium; wood is matched by its rating in pounds.'
        : 'No maker’s chart lists this draw weight, length and point.';
    const paragraphs = [
      `Insufficient data – consult technician. ${why}`,
      spine.weakerThanLast !== undefined &&
        `Even so, your ${build.shaftSpine} is too weak: where the charts end they call for ${spine.weakerThanLast} or stiffer, and your setup is harder still.`,
      intro,
    ];
    return explanation({ title: 'Spine', paragraphs, formula: [], steps: [] });
  }
  const votes = spineVotes(analysis, units);
  return explanation({
    title: 'Spine',
    paragraphs: [
      `For this bow, length and point, the ${consensus.charts} charts of ${votes.length} makers give ${spineRangeText(consensus)}. Your ${build.shaftSpine} ${OUTCOMES[verdict]}.`,
      intro,
      consensus.fellBack &&
        `No ${consensus.charts === 'target' ? 'hunting' : 'target'} chart lists this setup, so the ${consensus.charts} charts stand in.`,
      bow.type === 'longbow' &&
        `Where a maker has only a recurve chart, we read it ${show.drawWeight(-CUT_LB.outside)} lighter for a longbow, as Black Eagle does.`,
    ],
    formula: [
      'chart weight = draw weight + the maker’s own adjustments',
      `front weight with no column or rule = ${show.drawWeight(LB_PER_25_GR)} per ${show.weight(25)}`,
      'range = median of the makers ± one size, but never weaker than a chart lists',
      'sizes = 150, 200, 250, 300, 340/350, 400, 500, 600…',
    ],
    steps: consensusSteps(consensus, votes),
  });
}
