import { solve, type Solution } from '../analysis/solution';
import type { Sight, SightMark } from '../base/types';
import { takenOn } from '../evidence/taken-on';
import { MAX_MARKS } from '../input/fields';
import { hitsOf, isSameDistance } from '../log/recent';
import { marksOf, storedMarks } from '../sight/crawl';
import { currentEnds, pooledSample, scatterOf, sightInUse } from './centre';

/** The marks that were shot with today's setup. */
export const heldMarks = ({ sight, kind, marks }: Solution): SightMark[] =>
  marks?.status === 'holds' ? marksOf(sight, kind) : [];

/**
 * The setting that would have centred the field points, at each distance where ends name theirs.
 * It is for level ground in the sight's air, as every mark is.
 */
export function marksFromEnds(flight: Solution): Required<SightMark>[] {
  const sighting = sightInUse(flight);
  const ends = currentEnds(flight, sighting);
  const set = ends.filter(
    (end) => typeof end.markIn === 'number' && hitsOf(end, 'fletched').length > 0,
  );
  const distances = set.filter(
    (end, i) => i === set.findIndex(({ yd }) => isSameDistance(yd, end.yd)),
  );
  const scatterAt = scatterOf(ends, 'fletched');
  return distances.flatMap(({ yd }) => {
    const levelIn = sighting.travelIn({ yd });
    const scatter = scatterAt('upIn', yd);
    if (levelIn === null || scatter.freedom < 4) return [];
    const perIn = sighting.sightToPegIn / (36 * yd);
    const settings = set
      .filter((end) => isSameDistance(end.yd, yd))
      .map((end) => {
        const onLevelIn = end.markIn! + levelIn - (sighting.travelIn(end) ?? levelIn);
        return hitsOf(end, 'fletched').map(({ upIn }) => onLevelIn / perIn - upIn);
      });
    const { mean, count } = pooledSample(settings, scatter);
    // Student's variance, since the scatter is itself only an estimate.
    const variance = (scatter.variance / count) * (scatter.freedom / (scatter.freedom - 2));
    return [{ yd, markIn: mean * perIn, sigmaIn: Math.sqrt(variance) * perIn }];
  });
}

/** The sight with a mark from practice. Marks of an earlier setup give way to all that ends show. */
export function withPracticeMark(flight: Solution, mark: SightMark): Sight {
  const { setup, sight, kind } = flight;
  const others = (
    flight.marks?.status === 'holds' ? heldMarks(flight) : flight.marks ? marksFromEnds(flight) : []
  )
    .filter(({ yd }) => !isSameDistance(yd, mark.yd))
    // A full list loses the mark that the new one says most about.
    .sort((a, b) => Math.abs(b.yd - mark.yd) - Math.abs(a.yd - mark.yd))
    .slice(0, MAX_MARKS - 1);
  const marks = [...others, mark].sort((a, b) => a.yd - b.yd);
  return { ...sight, ...storedMarks(kind, marks, takenOn({ ...setup, sight })) };
}

/** Whether some arrow flies through this mark and the others. */
export function isExplained(flight: Solution, mark: SightMark): boolean {
  const { calibration, fitted } = solve({
    ...flight.setup,
    ends: undefined,
    sight: withPracticeMark(flight, mark),
  });
  if (calibration?.problem) return calibration.problem.kind === 'tooFew';
  return fitted.marks?.[calibration?.suspect ?? -1]?.yd !== mark.yd;
}

/** Where to set the sight for a level shot; undefined until there is a mark to count from. */
export function settingAt(flight: Solution, yd: number): number | undefined {
  const sighting = sightInUse(flight);
  const travelIn = sighting.travelIn({ yd });
  if (travelIn === null) return undefined;
  const fit = flight.calibration?.fit;
  if (fit && flight.marks?.status === 'holds') return fit.originIn + travelIn;
  const [nearest] = [...marksFromEnds(flight), ...heldMarks(flight)].sort(
    (a, b) => Math.abs(a.yd - yd) - Math.abs(b.yd - yd),
  );
  const nearestIn = nearest && sighting.travelIn({ yd: nearest.yd });
  if (typeof nearestIn === 'number') return nearest!.markIn + travelIn - nearestIn;
  return fit && fit.originIn + travelIn;
}
