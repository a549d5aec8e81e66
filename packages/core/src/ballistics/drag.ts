import type { Air, Build } from '../base/types';
import { airDensityLbFt3 } from './air';

/**
 * Drag coefficients on the shaft's cross-section. A wind tunnel gave 1.56 with short vanes and
 * 2.05 with large ones (Proceedings 2020, 49(1), 56); `high` is our assumption for fixed blades.
 */
export const DRAG_PRESETS = { low: 1.6, standard: 2, high: 2.6 } as const;

/** The archer's own figure, or else high behind a hunter's fixed blade and standard otherwise. */
export function dragOf(
  build: Partial<Pick<Build, 'dragCoefficient' | 'head' | 'gameClass'>>,
): number {
  const hasBlades = build.head === 'fixed' && build.gameClass !== 'none';
  return build.dragCoefficient ?? (hasBlades ? DRAG_PRESETS.high : DRAG_PRESETS.standard);
}

export interface Projectile {
  speedFps: number;
  totalGr: number;
  odIn: number;
  dragCoefficient: number;
}

const GR_PER_LB = 7000;

/** k = ρ·Cd·A / 2m: the share of its speed that the arrow loses to the air in each foot. */
export function dragPerFt(arrow: Omit<Projectile, 'speedFps'>, air: Air): number {
  const radiusFt = arrow.odIn / 24;
  const areaFt2 = Math.PI * radiusFt * radiusFt;
  return (airDensityLbFt3(air) * arrow.dragCoefficient * areaFt2 * GR_PER_LB) / (2 * arrow.totalGr);
}
