import type { Analysis } from '../analysis/analyze';
import { aimOf, focBand, gppBand, type Band } from '../analysis/bands';
import { ROUNDING } from '../analysis/findings';
import { MIN_GPP } from '../arrow/safety';
import { GAME_LIMITS, neededSpeedFps } from '../range/game';
import type { SpineVerdict } from '../spine/consensus';
import { ladderStep } from '../spine/ladder';
import { format, formatNumber, unitLabel, type Quantity, type Units } from '../units';
import { explainFoc, explainGpi, explainGpp, explainWeight } from './arrow';
import { explainEnergy, explainMomentum } from './energy';
import type { Explanation } from './explanation';
import { explainScore } from './score';
import { explainSpeed } from './speed';
import { explainSpine } from './spine';
import { bandText, formatRounded, spineRangeText } from './words';

const EXPLAINERS = {
  spine: explainSpine,
  foc: explainFoc,
  gpp: explainGpp,
  gpi: explainGpi,
  weight: explainWeight,
  speed: explainSpeed,
  ke: explainEnergy,
  momentum: explainMomentum,
  score: explainScore,
};

export type TileId = keyof typeof EXPLAINERS;

export function explainTile(id: TileId, analysis: Analysis, units: Units): Explanation {
  return EXPLAINERS[id](analysis, units);
}

/** Places along a bar, from 0 at its left to 1 at its right. */
export interface Gauge {
  at: number;
  good?: { from: number; to: number };
}

export interface Tile {
  id: TileId;
  label: string;
  /** The value as shown, without its unit. */
  text: string;
  unit: string;
  /** A short line under the value: "In band: 10–15%". It says in words what `tone` colours. */
  note: string;
  estimated: boolean;
  tone: 'good' | 'caution' | 'danger' | 'neutral';
  gauge: Gauge | null;
  /** In the stored unit, for comparing two builds with `formatChange`. */
  value: number;
  quantity: Quantity;
}

function gaugeOf(value: number, scale: Band, good?: Band): Gauge {
  const place = (at: number): number =>
    Math.max(0, Math.min(1, (at - scale.min) / (scale.max - scale.min)));
  return { at: place(value), good: good && { from: place(good.min), to: place(good.max) } };
}

const SPINE_VERDICT_LABELS: Record<SpineVerdict, string> = {
  ok: 'OK',
  weak: 'Weak',
  stiff: 'Stiff',
  unknown: 'Unknown',
};
const SPINE_TONES = { ok: 'good', weak: 'danger', stiff: 'caution', unknown: 'caution' } as const;

function spineTile({ build, spine: { verdict, consensus, weakerThanLast } }: Analysis): Tile {
  const value = build.shaftSpine ?? 0;
  const [min, max] = consensus ? [ladderStep(consensus.min), ladderStep(consensus.max)] : [0, 0];
  return {
    id: 'spine',
    label: 'Spine',
    text: SPINE_VERDICT_LABELS[verdict],
    unit: '',
    note: consensus
      ? `${value}; charts say ${spineRangeText(consensus)}`
      : `Insufficient data – consult technician${weakerThanLast ? '. Too weak even where the charts end' : ''}`,
    estimated: false,
    tone: weakerThanLast ? 'danger' : SPINE_TONES[verdict],
    gauge:
      consensus &&
      gaugeOf(
        ladderStep(value),
        { min: min - 2, max: max + 2 },
        { min: min - 0.1, max: max + 0.1 },
      ),
    value,
    quantity: 'spine',
  };
}

const GOOD_SCORE = 80;

/** Build Detail's nine results, in order. */
export function resultTiles(analysis: Analysis, units: Units): Tile[] {
  const { bow, build, totalGr, gpp, balance, speed, peakWeightLb } = analysis;
  const game = build.gameClass === 'none' ? undefined : build.gameClass;
  const from = (min: number | undefined): Band | undefined =>
    min === undefined ? undefined : { min, max: Infinity };

  function tile(
    [id, label, quantity]: [TileId, string, Quantity],
    value: number,
    [min, max]: [number, number],
    good?: Band,
    overrides?: Partial<Tile>,
  ): Tile {
    const low = !!good && value < good.min - ROUNDING;
    const high = !!good && value > good.max + ROUNDING;
    const note = !good
      ? ''
      : good.max === Infinity
        ? `${low ? 'Under' : 'Meets'} the ${format(quantity, good.min, units)} minimum`
        : `${low ? 'Under' : high ? 'Over' : 'Within'} ${bandText(quantity, good.min, good.max, units)}`;
    return {
      id,
      label,
      text: formatNumber(quantity, value, units),
      unit: unitLabel(quantity, units),
      note,
      estimated: false,
      tone: !good ? 'neutral' : low || high ? 'caution' : 'good',
      gauge: gaugeOf(value, { min, max }, good),
      value,
      quantity,
      ...overrides,
    };
  }

  const gpps = gppBand(bow.type, build);
  const weights = {
    min: Math.round(gpps.min * peakWeightLb),
    max: Math.round(gpps.max * peakWeightLb),
  };
  const tooLight = (quantity: Quantity, min: number): Partial<Tile> =>
    analysis.findings.includes('too-light')
      ? { tone: 'danger', note: `Under the safe ${formatRounded('up', quantity, min, units)}` }
      : {};
  const fromSpeed = { estimated: speed.source !== 'measured' };
  const limits = game && GAME_LIMITS[game];
  const speedNote = speed.uncertaintyFps
    ? `${speed.source === 'fitted' ? 'Fitted, ' : ''}±${format('speed', speed.uncertaintyFps, units)}`
    : 'From your chronograph';
  const score = Math.round(analysis.score.total);
  const scoreTone = score >= GOOD_SCORE && analysis.status === 'good' ? 'good' : 'neutral';

  return [
    spineTile(analysis),
    tile(['foc', 'FOC', 'percent'], balance.foc, [0, 30], focBand(aimOf(build)), {
      estimated: balance.estimated,
    }),
    tile(['gpp', 'GPP', 'gpp'], gpp, [3, gpps.max + 3], gpps, tooLight('gpp', MIN_GPP)),
    tile(['gpi', 'GPI', 'gpi'], build.shaftGpi, [4, 14], undefined, { note: 'The shaft alone' }),
    tile(
      ['weight', 'Total weight', 'weight'],
      totalGr,
      [3 * peakWeightLb, (gpps.max + 3) * peakWeightLb],
      weights,
      {
        ...tooLight('weight', MIN_GPP * peakWeightLb),
        estimated: !!build.weighedGr && !!build.assumed?.includes('weighedGr'),
      },
    ),
    tile(
      ['speed', 'Speed', 'speed'],
      speed.fps,
      [100, bow.type === 'compound' ? 350 : 250],
      from(game && neededSpeedFps(totalGr, game)),
      { ...fromSpeed, note: speedNote, tone: 'neutral' },
    ),
    tile(['ke', 'Kinetic energy', 'energy'], analysis.ke, [0, 110], from(limits?.minKe), fromSpeed),
    tile(
      ['momentum', 'Momentum', 'momentum'],
      analysis.momentum,
      [0, 0.9],
      from(limits?.minMomentum),
      fromSpeed,
    ),
    tile(['score', 'Match score', 'count'], score, [0, 100], from(GOOD_SCORE), {
      note: 'Out of 100',
      tone: scoreTone,
    }),
  ];
}
