// Engines read dates differently, so what `Date` parses cannot be used. Use the contract's `timeMs`.
interface DateConstructor {
  new (text: string): unknown;
  parse(text: string): unknown;
}
