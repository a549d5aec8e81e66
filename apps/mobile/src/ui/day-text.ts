/** The day of a time, as the archer's phone writes it: "Jan 6, 2027". */
export function dayText(isoTime: string): string {
  const parts = { year: 'numeric', month: 'short', day: 'numeric' } as const;
  // A day alone would be read as UTC's midnight, which is the day before in the west.
  return new Date(isoTime.length > 10 ? isoTime : `${isoTime}T12:00`).toLocaleDateString(
    undefined,
    parts,
  );
}
