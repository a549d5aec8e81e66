import { builtInAdvice, checkedChoices, choicesOnOffer } from '@archery/core/advice';
import { searchBuilds } from '@archery/core/analysis';

/** The core's functions that try many builds, and so would hold up every other request. */
const CALCULATIONS = { searchBuilds, builtInAdvice, choicesOnOffer, checkedChoices };
type Calculations = typeof CALCULATIONS;

export type Calculate = <Name extends keyof Calculations>(
  name: Name,
  ...given: Parameters<Calculations[Name]>
) => Promise<ReturnType<Calculations[Name]>>;

/** On the caller's own thread. */
export const calculateHere: Calculate = async (name, ...given) =>
  Reflect.apply(CALCULATIONS[name], undefined, given);
