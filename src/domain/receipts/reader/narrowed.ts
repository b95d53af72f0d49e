/** Each test in turn keeps those that pass it, unless none does. */
export function narrowed<T>(things: T[], ...tests: ((thing: T) => boolean)[]): T[] {
  return tests.reduce((left, test) => (left.some(test) ? left.filter(test) : left), things);
}
