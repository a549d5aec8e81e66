import { analyzeBuild } from './analysis/analyze';
import type { FindingCode, Status } from './analysis/findings';
import { airOf } from './ballistics/air';
import { DEFAULT_SIGHT, type Game, type Setup, type Sight } from './base/types';
import { readShaft, type PrintedBuild } from './input/shaft';
import { assertValid, InputError, validateSetup } from './input/validate';
import { lethalRangeFor } from './range/close-range';
import type { Calibration } from './sight/calibrate';
import type { Fit } from './sight/fit';
import { solveFlight, type FlightResults } from './sight/solve';
import type { SpeedSource } from './speed/speed';
import type { SpineVerdict } from './spine';
import { marksProblemMessage } from './words/phrases/problems';

export interface Results extends FlightResults {
  totalGr: number;
  foc: number;
  focEstimated: boolean;
  gpp: number;
  speedFps: number;
  speedSource: SpeedSource;
  ke: number;
  momentum: number;
  matchScore: number;
  spineVerdict: SpineVerdict;
  /** The stiff end; null if unknown. */
  recommendedSpineMin: number | null;
  /** The weak end; null if unknown. */
  recommendedSpineMax: number | null;
  /** As deflection; null if unknown. */
  idealSpine: number | null;
  /** On level ground in the sight's air, 0 to 100; null if not recommended. */
  lethalRangeYd: Record<Game, number | null>;
  /** On the shot's slope and in its air; null if there is none. */
  advisedRangeYd: number | null;
  status: Status;
  findings: FindingCode[];
}

type SetupInput = Omit<Setup, 'build' | 'sight'> & {
  build: PrintedBuild;
  sight?: Omit<Sight, 'pinsYd'> & Partial<Sight>;
};

/** The app falls back on the build's own figures; a script is told that its marks are impossible. */
export function fitOf(calibration: Calibration | undefined): Fit | undefined {
  if (!calibration?.problem) return calibration?.fit;
  const field = calibration.suspect === null ? 'marks' : `marks[${calibration.suspect}]`;
  const message = marksProblemMessage(calibration.problem);
  throw new InputError({ field: `sight.${field}`, message });
}

/** Every result for one setup, unrounded. Bad input throws an `InputError` that names the field. */
export function calculate(input: SetupInput): Results {
  const needsZero = typeof input?.sight === 'object' && input.sight && !input.sight.pinsYd;
  const setup = (
    needsZero ? { ...input, sight: { ...input.sight, pinsYd: DEFAULT_SIGHT.pinsYd } } : input
  ) as Setup;
  const build = readShaft(setup?.build, 'build');
  assertValid(validateSetup(build === setup?.build ? setup : { ...setup, build }));

  const { bow } = setup;
  const sight = setup.sight ?? DEFAULT_SIGHT;
  const shot = setup.shot ?? undefined;
  const analysis = analyzeBuild(bow, build, sight, shot);
  const { balance, speed, spine, rig } = analysis;
  const air = airOf(sight);
  const lethalYd = (game: Game): number | null =>
    (game === build.gameClass ? analysis.lethal! : lethalRangeFor(rig, game, air)).yd;

  return {
    totalGr: analysis.totalGr,
    foc: balance.foc,
    focEstimated: balance.estimated,
    gpp: analysis.gpp,
    speedFps: speed.fps,
    speedSource: speed.source,
    ke: analysis.ke,
    momentum: analysis.momentum,
    matchScore: analysis.score.total,
    spineVerdict: spine.verdict,
    recommendedSpineMin: spine.range?.min ?? null,
    recommendedSpineMax: spine.range?.max ?? null,
    idealSpine: spine.ideal,
    lethalRangeYd: { deer: lethalYd('deer'), elk: lethalYd('elk'), tough: lethalYd('tough') },
    advisedRangeYd: analysis.advised?.yd ?? null,
    status: analysis.status,
    findings: analysis.findings,
    ...solveFlight(rig.arrow, sight, shot, fitOf(analysis.calibration)),
  };
}
