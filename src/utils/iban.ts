/** The letters of `TR`, as ISO 13616 numbers them. */
const COUNTRY = '2927';

/** A Turkish IBAN in groups of four, however it was spaced or cased; `undefined` where its check digits are wrong. */
export function readIban(input: string): string | undefined {
  const [, check, account] = /^(?:TR)?(\d{2})(\d{22})$/i.exec(input.replace(/[\s.-]/g, '')) ?? [];
  if (!account) return undefined;
  const remainder = [...`${account}${COUNTRY}${check}`].reduce((rest, digit) => (rest * 10 + Number(digit)) % 97, 0);
  return remainder === 1 ? `TR${check}${account}`.replace(/.{4}/g, '$& ') : undefined;
}
