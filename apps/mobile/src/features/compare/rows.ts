import { COMPARISON_WIND_MPH } from '@archery/core/analysis';
import { arcTo, type Arc } from '@archery/core/flight';
import { formatters, printed, unitLabel, type Units } from '@archery/core/units';
import { explainArc, type TileId } from '@archery/core/words';
import type { FigureTableRow } from '@/shared/explain/figure-table';
import {
  advisedFigure,
  arrivalFigures,
  atRange,
  tileFigures,
  type Arrival,
} from '@/shared/explain/figures';
import type { Entrant } from './entrants';

const AT_THE_BOW: [TileId, string][] = [
  ['weight', 'Total weight'],
  ['speed', 'Speed'],
  ['ke', 'Kinetic energy'],
  ['foc', 'Front of centre, FOC'],
  ['spine', 'Spine'],
];

function advisedRow(
  label: string,
  entrants: Entrant[],
  units: Units,
  today?: true,
): FigureTableRow {
  const cells = entrants.map(({ flight: { analysis }, advisedToday, series }) => {
    const advised = today ? advisedToday : analysis.advised;
    const figure = advisedFigure({ rig: analysis.rig, advised }, units);
    if (!figure) return 'For targets';
    return series.isRed ? { ...figure, tone: 'danger' as const, note: 'Don’t shoot' } : figure;
  });
  return { label, cells };
}

const textsOf = ({ cells }: FigureTableRow): string =>
  cells.map((cell) => (typeof cell === 'string' ? cell : cell.text)).join();

/** Build Detail's figures. The conditions set for the shot get a row if they move any range. */
export function buildRows(entrants: Entrant[], units: Units): FigureTableRow[] {
  const figures = entrants.map(({ flight }) => tileFigures(flight.analysis, units));
  const usual = advisedRow('Advised range', entrants, units);
  const today = advisedRow('Advised in the conditions you set', entrants, units, true);
  return [
    ...(entrants.some(({ limits }) => limits.advised) ? [usual] : []),
    ...(textsOf(today) === textsOf(usual) ? [] : [today]),
    ...AT_THE_BOW.map(([id, label]) => ({
      label,
      cells: entrants.map(({ series }, index) => ({
        ...figures[index]!(id),
        ...(series.isRed && { tone: 'danger' as const }),
      })),
    })),
  ];
}

export interface Downrange {
  /** Null for an arrow that falls short. */
  arcs: (Arc | null)[];
  rows: FigureTableRow[];
}

export function downrange(entrants: Entrant[], rangeYd: number, units: Units): Downrange {
  const wind = { crosswindMph: COMPARISON_WIND_MPH };
  const arrivals = entrants.map(({ flight }) => arrivalFigures(flight, rangeYd, wind, units));
  const arcs = entrants.map(({ flight: { sighted } }) => sighted && arcTo(sighted, { rangeYd }));
  const row = (label: string, key: keyof Arrival): FigureTableRow => ({
    label,
    cells: entrants.map(({ limits }, index) => atRange(arrivals[index]?.[key], limits, rangeYd)),
  });
  const peaks = entrants.map(({ flight, limits }, index) => {
    const arc = arcs[index];
    const peak = arc && {
      ...printed('drop', arc.peak.heightIn, units),
      unit: unitLabel('drop', units),
      explain: () => explainArc(flight.sighted!, rangeYd, arc, units),
    };
    return atRange(peak ?? undefined, limits, rangeYd);
  });
  return {
    arcs,
    rows: [
      row(`Drift in a ${formatters(units).wind(COMPARISON_WIND_MPH)} crosswind`, 'driftIn'),
      row('Energy on arrival', 'ke'),
      row('Momentum on arrival', 'momentum'),
      row('Flight time', 'timeS'),
      { label: 'Top of the arc', cells: peaks },
    ],
  };
}
