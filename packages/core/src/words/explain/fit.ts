import type { Projectile } from '../../ballistics/drag';
import type { Sight } from '../../base/types';
import { formatters, type Units } from '../../base/units';
import { PRIOR, type Fit } from '../../sight/fit';
import { fittedSpeedErrorFps } from '../../sight/fit-quality';
import { explanation, step, type Explanation } from './explanation';
import { MOTION_FORMULA } from './trajectory';

export function explainFit(
  estimate: Projectile,
  sight: Sight,
  fit: Fit,
  units: Units,
): Explanation {
  const show = formatters(units);
  const share = (value: number) => show.percent(100 * value, 0);
  const speed = `${show.speed(fit.arrow.speedFps)} ± ${show.speed(fittedSpeedErrorFps(fit))}`;
  return explanation({
    title: 'Fit to your marks',
    paragraphs: [
      'We look for the flight that best passes through your marks. Their spacing gives the speed. Drag shows only in how that spacing widens, so it stays near the build’s figure until you add marks far out.',
      'The ± is how far the tape may be off, 9 times in 10. It is smallest among your marks and grows past the last one, and it widens when the marks disagree with each other.',
      'Marks always set your aiming. Once they pin the speed down well, energy and range use the slower of that speed and the bow’s own.',
    ],
    formula: [
      'mark = origin + peep-to-pin × tan(launch that hits at that distance)',
      MOTION_FORMULA,
      'best fit = least Σ(miss ÷ mark noise)² + Σ(change from the build ÷ its allowance)²',
    ],
    steps: [
      step(
        'Speed',
        `From ${show.speed(estimate.speedFps)}, allowed about ${share(PRIOR.speedShare)}`,
        speed,
      ),
      step(
        'Drag coefficient',
        `From ${show.coefficient(estimate.dragCoefficient)}, allowed about ${share(PRIOR.dragShare)}`,
        show.coefficient(fit.arrow.dragCoefficient),
      ),
      step(
        'Peep height',
        `From ${show.sightLength(sight.peepHeightIn)}, ${sight.peepHeightAssumed ? 'assumed' : 'measured'}`,
        show.sightLength(fit.peepHeightIn),
      ),
      step(
        'Mark noise',
        `From the misses below, and at least ${show.sightTravel(PRIOR.markIn)}`,
        show.sightTravel(fit.noiseIn),
      ),
      ...(sight.marks ?? []).map(({ yd, markIn }, index) => {
        const residualIn = fit.residualsIn[index]!;
        return step(
          `Miss at ${show.distance(yd)}`,
          `${show.sightTravel(markIn)} − ${show.sightTravel(markIn - residualIn)}`,
          show.sightTravel(residualIn),
        );
      }),
    ],
  });
}
