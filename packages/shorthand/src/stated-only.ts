/** Leaves out the keys that have no value, since a missing key is what means "not answered". */
export function statedOnly<T extends object>(answers: T): T {
  return Object.fromEntries(Object.entries(answers).filter(([, one]) => one !== undefined)) as T;
}
