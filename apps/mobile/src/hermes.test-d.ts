// What Hermes lacks must not compile. The core and the contract are checked with the app.
const list = [2, 1];

// @ts-expect-error Hermes has no toSorted.
list.toSorted();
// @ts-expect-error Nor groupBy.
Object.groupBy(list, String);
// @ts-expect-error Nor iterator helpers.
list.values().map(String);
// @ts-expect-error Nor fromAsync.
void Array.fromAsync(list);
// @ts-expect-error Its parser takes a thirteenth month.
new Date('2027-13-01').getTime();
// @ts-expect-error Whichever way it is called.
Math.abs(Date.parse('2027-13-01'));

new Date(list.at(-1)!).getTime();
