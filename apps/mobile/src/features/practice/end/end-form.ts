import type { End } from '@archery/core';
import { standingOf, takenOn } from '@archery/core/equipment';
import {
  airOf,
  nearestSettingIn,
  parseSetting,
  settingNumber,
  sightScale,
  type SightScale,
} from '@archery/core/flight';
import { FIELDS, valueError, type Problem } from '@archery/core/input';
import {
  isSameDistance,
  MAX_END_ARROWS,
  settingAt,
  type ArrowKind,
  type Hit,
} from '@archery/core/practice';
import { fromDisplay, toDisplay, type Units } from '@archery/core/units';
import { present } from '@archery/core/words';
import { localTime } from '@/db/ends';
import { endProblems, type EndRecord, type FaceName } from '@/db/records';
import type { Editor } from '@/forms';
import type { Rules } from '@/forms/state';
import type { Flight } from '@/shared/flight/flight';
import { usualFace } from '../face/faces';

/** One without a place missed the face. */
export interface Arrow {
  kind: ArrowKind;
  at?: Pick<Hit, 'rightIn' | 'upIn'>;
}

export interface EndValues extends Omit<End, 'arrows' | 'missed'> {
  /** In the order that they were entered, for Undo. */
  arrows: Arrow[];
  /** Of the next arrow. */
  kind: ArrowKind;
  face: FaceName;
  /** `markIn` in the sight's own numbers. */
  setting: string;
  /** The setting is the archer's own, and no longer follows the distance. */
  ownSetting?: boolean;
  note?: string;
}

export type EndForm = Editor<EndValues>;

const FIRST_DISTANCE = 20;
const STEP = 5;

export const scaleOf = ({ sight, kind, units }: Flight): SightScale =>
  sightScale(sight, kind, units);

function settingOf(flight: Flight, markIn?: number): Pick<EndValues, 'markIn' | 'setting'> {
  return { markIn, setting: markIn === undefined ? '' : settingNumber(markIn, scaleOf(flight)) };
}

/** The newest end that is more than a paper tear. */
function lastShot({ ends }: Flight): EndRecord | undefined {
  let index = ends.length - 1;
  while (ends[index]?.tear) index--;
  return ends[index];
}

function lastToday(flight: Flight): EndRecord | undefined {
  const last = lastShot(flight);
  return last?.date?.slice(0, 10) === flight.setup.today ? last : undefined;
}

/** Where the sight was left after today's last end, or else where the marks put it. */
function expectedSetting(flight: Flight, yd: number): ReturnType<typeof settingOf> {
  const last = lastToday(flight);
  const isAsLeft =
    typeof last?.markIn === 'number' &&
    isSameDistance(last.yd, yd) &&
    standingOf('end', last.takenOn, flight).status === 'holds';
  const markIn = isAsLeft ? last.markIn! + (last.moved?.downIn ?? 0) : settingAt(flight, yd);
  const nearestIn = markIn === undefined ? undefined : nearestSettingIn(markIn, scaleOf(flight));
  // Past point-on there is no crawl to take.
  const isPastPointOn = flight.kind === 'none' && nearestIn !== undefined && nearestIn > 0;
  return settingOf(flight, isPastPointOn ? undefined : nearestIn);
}

function usualYd(flight: Flight): number {
  return lastShot(flight)?.yd ?? fromDisplay('distance', FIRST_DISTANCE, flight.units);
}

/** The face carries over from the last end, and so do the conditions within a day. */
export function newEndValues(flight: Flight, askedYd: number, kind: ArrowKind): EndValues {
  const yd = valueError(FIELDS.endYd, askedYd) ? usualYd(flight) : askedYd;
  const { crosswindMph, altitudeFt, temperatureF } = lastToday(flight) ?? {};
  return {
    yd,
    kind,
    arrows: [],
    face: lastShot(flight)?.face ?? usualFace(flight, yd),
    ...expectedSetting(flight, yd),
    crosswindMph,
    altitudeFt,
    temperatureF,
    date: localTime(),
    takenOn: takenOn(flight),
  };
}

export function valuesOf(flight: Flight, end: EndRecord): EndValues {
  const { arrows, missed = [], face, ...rest } = end;
  return {
    ...rest,
    kind: arrows.at(-1)?.kind ?? 'fletched',
    arrows: [
      ...arrows.map(({ kind = 'fletched', ...at }) => ({ kind, at })),
      ...missed.map((kind) => ({ kind })),
    ],
    face: face ?? usualFace(flight, end.yd),
    ...settingOf(flight, end.markIn),
    ownSetting: true,
  };
}

export function hitsAndMisses(all: Arrow[]): Pick<End, 'arrows' | 'missed'> {
  const missed = all.filter(({ at }) => !at).map(({ kind }) => kind);
  return {
    arrows: all.flatMap(({ kind, at }) => (at ? (kind === 'fletched' ? at : { ...at, kind }) : [])),
    missed: missed.length > 0 ? missed : undefined,
  };
}

/** With its air written out, which would otherwise follow later edits to the sight's. */
export function endOf(flight: Flight, values: EndValues): End & Pick<EndRecord, 'face' | 'note'> {
  const { arrows, kind: _kind, setting: _setting, ownSetting: _own, note, ...rest } = values;
  return {
    ...rest,
    ...hitsAndMisses(arrows),
    ...airOf(values, flight.sight),
    note: note?.trim() || undefined,
  };
}

export function endRules(flight: Flight): Rules<EndValues> {
  const scale = scaleOf(flight);
  return {
    validate(values, units): Problem[] {
      const { message } = parseSetting(values.setting, scale);
      return present([
        ...endProblems(endOf(flight, values), units),
        message !== undefined && { field: 'setting', message },
      ]);
    },
    adjust(values, before): void {
      if (values.setting !== before.setting) {
        values.markIn = parseSetting(values.setting, scale).value;
        values.ownSetting = true;
      } else if (values.yd !== before.yd && !values.ownSetting) {
        if (!valueError(FIELDS.endYd, values.yd))
          Object.assign(values, expectedSetting(flight, values.yd));
      }
    },
  };
}

export function addArrow(values: EndValues, at?: Arrow['at']): void {
  if (values.arrows.length < MAX_END_ARROWS) values.arrows.push({ kind: values.kind, at });
}

/** To the next multiple of 5 yd or m. */
export function stepDistance(values: EndValues, by: 1 | -1, units: Units): void {
  const steps = toDisplay('distance', values.yd || FIELDS.endYd.min, units) / STEP;
  const next = by > 0 ? Math.floor(steps + 1e-6) + 1 : Math.ceil(steps - 1e-6) - 1;
  const yd = fromDisplay('distance', STEP * next, units);
  if (!valueError(FIELDS.endYd, yd)) values.yd = yd;
}
