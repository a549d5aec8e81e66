import { act } from 'expo-router/testing-library';
import { sights } from '@/db/sights';
import { aBow, aBuild, launch, screen, seed } from './app';

/** The reference arrow of docs/flight.md: 450 gr, chronographed at 280 fps. */
export const MEASURED = {
  bow: { chronograph: [{ totalGr: 450, speedFps: 280 }] },
  build: { pointGr: 130.5 },
};

export async function open(tool, { bow, build, sight, units, changes = [] } = {}) {
  const record = {
    id: 'build-1',
    updatedAt: '2027-01-01T00:00:00.000Z',
    sightToPegIn: 30,
    peepHeightIn: 3.5,
    pinsYd: [20],
    ...sight,
  };
  await seed({
    bow: aBow(bow),
    build: aBuild(build),
    units,
    changes: [...(sight ? [sights.put(record)] : []), ...changes],
  });
  await reopen(tool);
}

export const reopen = (tool) => launch(tool === 'shoot' ? '/shoot' : `/builds/build-1/${tool}`);

/** A tile, an answer or a table's row, by what a screen reader says of it. */
export const spoken = (words) => screen.findByLabelText(words);

/** Lets time pass, as for a form that saves itself. */
export const wait = (ms = 1000) => act(() => jest.advanceTimersByTimeAsync(ms));
