import type { Analysis } from '../../analysis/analyze';
import { aimOf, focBand, gppBand } from '../../analysis/bands';
import { placedParts } from '../../arrow/balance';
import { partsWeightGr } from '../../arrow/weight';
import { MIN_GPP } from '../../base/minimums';
import { formatNumber, formatters, type Units } from '../../base/units';
import { TYPICAL_BRACE_IN } from '../../base/draw';
import { aimName, bandText } from '../phrases/names';
import { explanation, step, type Explanation } from './explanation';

function shaftStep({ build }: Analysis, units: Units) {
  const show = formatters(units);
  return step(
    'Shaft',
    `${show.gpi(build.shaftGpi)} × ${show.arrowLength(build.shaftLengthIn)}`,
    show.weight(build.shaftGpi * build.shaftLengthIn),
  );
}

export function explainWeight(analysis: Analysis, units: Units): Explanation {
  const { build, totalGr } = analysis;
  const show = formatters(units);
  const parts = placedParts(build).filter((part) => part.weightGr > 0);
  const sum = show.weight(partsWeightGr(build));
  const carried = build.assumed?.includes('weighedGr');
  return explanation({
    title: 'Total weight',
    paragraphs: [
      `The finished arrow weighs ${show.weight(totalGr)}. Speed, energy and trajectory all start from this.`,
      `A heavier arrow is slower and drops more, but it ${build.gameClass === 'none' ? 'is quieter and drifts less' : 'is quieter, drifts less and penetrates better'}.`,
      build.weighedGr
        ? `This is your weighed total${carried ? ', moved by the parts changed since' : ''}. The parts add up to ${sum}.`
        : 'This is the sum of the parts. Glue adds a little, so weigh a finished arrow if you can.',
    ],
    formula: [
      'total = shaft weight per length × length + point + insert + outsert + nock + fletching + wrap',
    ],
    steps: [
      shaftStep(analysis, units),
      build.fletchCount > 0 &&
        step(
          'Fletching',
          `${build.fletchCount} × ${show.weight(build.fletchGrEach)}`,
          show.weight(build.fletchCount * build.fletchGrEach),
        ),
      step(
        'All parts',
        parts.map((p) => formatNumber('weight', p.weightGr, units)).join(' + '),
        sum,
      ),
      !!build.weighedGr && step('Weighed total', 'overrides the sum', show.weight(totalGr)),
    ],
  });
}

export function explainGpi(analysis: Analysis, units: Units): Explanation {
  const { build, totalGr } = analysis;
  const show = formatters(units);
  const share = (100 * build.shaftGpi * build.shaftLengthIn) / totalGr;
  return explanation({
    title: 'Grains per inch (GPI)',
    paragraphs: [
      `The bare shaft weighs ${show.gpi(build.shaftGpi)}, which makes it ${show.percent(share, 0)} of the arrow.`,
      'A light shaft gives speed and lets the point carry more of the weight. A heavy one usually has a thicker, tougher wall. Makers list this figure for each spine.',
    ],
    formula: ['shaft weight = weight per length × length'],
    steps: [shaftStep(analysis, units)],
  });
}

export function explainGpp(analysis: Analysis, units: Units): Explanation {
  const { bow, build, totalGr, gpp, peakWeightLb } = analysis;
  const show = formatters(units);
  const { min, max } = gppBand(bow.type, build);
  const scaled = peakWeightLb !== bow.drawWeightLb;
  const brace = show.arrowLength(TYPICAL_BRACE_IN);
  const markedStroke = show.arrowLength(28 - TYPICAL_BRACE_IN);
  return explanation({
    title: 'Grains per pound (GPP)',
    paragraphs: [
      `Your arrow weighs ${show.gpp(gpp)} of draw weight. For ${aimName(build)} on a ${bow.type}, aim for ${bandText('gpp', min, max, units)}.`,
      `The arrow has to soak up the bow’s energy. Under ${show.gpp(MIN_GPP)} a shot is close to a dry fire, which can break the bow and injure you: see a technician before shooting one. Your bow’s maker may ask for more.`,
      scaled &&
        `Limbs marked ${show.drawWeight(bow.drawWeightLb)} pull about ${show.drawWeight(peakWeightLb)} at your draw.`,
    ],
    formula: [
      scaled && `draw weight = marked weight × (draw − ${brace}) ÷ ${markedStroke}`,
      'GPP = arrow weight ÷ draw weight',
    ],
    steps: [
      scaled &&
        step(
          'Weight at your draw',
          `${show.drawWeight(bow.drawWeightLb)} × (${show.arrowLength(bow.drawLengthIn)} − ${brace}) ÷ ${markedStroke}`,
          show.drawWeight(peakWeightLb),
        ),
      step('GPP', `${show.weight(totalGr)} ÷ ${show.drawWeight(peakWeightLb)}`, show.gpp(gpp)),
    ],
  });
}

export function explainFoc({ build, balance }: Analysis, units: Units): Explanation {
  const show = formatters(units);
  const { min, max } = focBand(aimOf(build));
  const fromParts = typeof build.balancePointIn !== 'number';
  const length = show.arrowLength(build.shaftLengthIn);
  const point = show.arrowLength(balance.pointIn);
  const moments = placedParts(build)
    .filter((part) => part.weightGr > 0)
    .map((part) => `${show.weight(part.weightGr)} × ${show.arrowLength(part.atIn)}`);
  return explanation({
    title: 'Front of centre (FOC)',
    paragraphs: [
      `The arrow balances ${point} from the nock groove, for an FOC of ${show.percent(balance.foc)}. For ${aimName(build)}, aim for ${bandText('percent', min, max, units)}.`,
      `Weight up front gives the fletching more leverage, so the arrow straightens sooner${build.gameClass === 'none' ? '' : ' and steers a broadhead better'}. It also costs speed and needs a stiffer shaft.`,
      balance.estimated &&
        'This is estimated from the parts. To measure it, balance the finished arrow on an edge and enter the distance from the nock groove.',
    ],
    formula: [
      fromParts && 'balance point = Σ (part weight × its distance from the nock) ÷ Σ part weight',
      'FOC = (balance point − length ÷ 2) ÷ length × 100',
    ],
    steps: [
      fromParts &&
        step(
          'Balance point',
          `(${moments.join(' + ')}) ÷ ${show.weight(partsWeightGr(build))}`,
          point,
        ),
      step('FOC', `(${point} − ${length} ÷ 2) ÷ ${length} × 100`, show.percent(balance.foc)),
    ],
  });
}
