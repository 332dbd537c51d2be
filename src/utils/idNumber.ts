/** Whether the text is a Turkish ID number: 11 digits, of which the last two check the rest. Spaces are ignored. */
export function isIdNumber(text: string): boolean {
  const compact = text.replace(/\s/g, '');
  if (!/^[1-9]\d{10}$/.test(compact)) return false;
  const sum = (...places: number[]): number => places.reduce((total, place) => total + Number(compact[place]), 0);
  const [odd, even] = [sum(0, 2, 4, 6, 8), sum(1, 3, 5, 7)];
  return (7 * odd + 9 * even) % 10 === sum(9) && (odd + even + sum(9)) % 10 === sum(10);
}
