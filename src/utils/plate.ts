/** A Turkish plate: a province from 01 to 81, letters, then digits. Q, W and X are not used. */
const TURKISH = /^(0[1-9]|[1-7]\d|8[01])([A-PR-VYZ]{1,3})(\d{2,5})$/;

// A Turkish keyboard gives İ for i, and no plate has that letter.
const compact = (input: string): string =>
  input
    .replace(/[\s.-]/g, '')
    .toUpperCase()
    .replace(/İ/g, 'I');

/** `34abc123` gives `34 ABC 123`. Anything else, such as a foreign plate, stays as typed. */
export function formatPlate(input: string): string {
  return TURKISH.exec(compact(input))?.slice(1).join(' ') ?? input.trim();
}

/** The one with this plate, however it is spaced or cased. */
export function findByPlate<T extends { plate: string }>(vehicles: readonly T[], typed: string): T | undefined {
  const wanted = compact(typed);
  return vehicles.find(({ plate }) => compact(plate) === wanted);
}

/** Those whose plate holds the typed part. */
export function searchByPlate<T extends { plate: string }>(vehicles: readonly T[], typed: string): T[] {
  const wanted = compact(typed);
  return vehicles.filter(({ plate }) => compact(plate).includes(wanted));
}
