export type Optional<T> = T | false | null | undefined;

export function present<T>(entries: Optional<T>[]): T[] {
  return entries.filter((entry): entry is T => Boolean(entry));
}
