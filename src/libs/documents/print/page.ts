/** A4 and its type, in points. */
export const PAGE = { width: 595.28, height: 841.89, margin: 64, fontSize: 10.5, leading: 15, labelWidth: 140 };
