/** One byte a pixel, row by row; 0 is black. */
export interface GreyPicture {
  pixels: Uint8ClampedArray;
  width: number;
}

const MAX_TILT = 10;
/** A step in brightness that is an edge of ink, not grain. */
const EDGE = 20;

/** The angle, in radians clockwise, at which the edges of letters and rules line up best. */
export function tiltOf({ pixels, width }: GreyPicture): number {
  const [xs, ys]: [number[], number[]] = [[], []];
  for (let at = width; at < pixels.length; at += 3) {
    if (Math.abs((pixels[at] ?? 0) - (pixels[at - width] ?? 0)) < EDGE) continue;
    xs.push(at % width);
    ys.push(Math.floor(at / width) + width);
  }
  let best = { angle: 0, sharpness: 0 };
  for (let tenth = 0; tenth <= MAX_TILT * 10; tenth = tenth > 0 ? -tenth : 1 - tenth) {
    const angle = (tenth * Math.PI) / 1800;
    const slope = Math.tan(angle);
    const rows = new Int32Array(pixels.length / width + 2 * width);
    for (let at = 0; at < xs.length; at++) {
      const row = Math.round((ys[at] ?? 0) - (xs[at] ?? 0) * slope);
      rows[row] = (rows[row] ?? 0) + 1;
    }
    const sharpness = rows.reduce((sum, count) => sum + count * count, 0);
    if (sharpness > best.sharpness) best = { angle, sharpness };
  }
  return best.angle;
}

/** In pixels of a picture 2,000 across: no letter's stroke is as wide as the first, no heading's band narrower than the second. */
const [STROKE, BAND] = [60, 300];

/** Turns light letters on a dark band, or on a dark screen, into dark on light. */
function darkenLetters({ pixels, width }: GreyPicture): void {
  const [dark, bright] = [140, 190];
  for (let row = 0; row < pixels.length; row += width) {
    let [start, end, darks, brights, pending] = [row, row, 0, 0, 0];
    for (let at = row; at <= row + width; at++) {
      if (at === row + width || at - end > STROKE) {
        const isBand = end - start > BAND && darks > 0.7 * (end - start) && brights > 0;
        if (isBand) for (let own = start; own < end; own++) pixels[own] = 255 - (pixels[own] ?? 0);
        start = end = at;
        darks = brights = pending = 0;
      }
      if ((pixels[at] ?? 0) < dark) {
        if (darks++) brights += pending;
        else start = at;
        end = at + 1;
        pending = 0;
      } else if ((pixels[at] ?? 0) > bright) pending++;
    }
  }
}

/** What is left when every dark run up to `reach` pixels long is filled in: a morphological closing along `step`. */
function longRuns(pixels: Uint8ClampedArray, step: number, reach: number): Uint8ClampedArray {
  const left = pixels.slice();
  const shifts: number[] = [];
  for (let done = 1; done < reach; done *= 2) shifts.push(Math.min(done, reach - done) * step);
  for (const shift of shifts)
    for (let at = 0; at < left.length - shift; at++) left[at] = Math.max(left[at] ?? 0, left[at + shift] ?? 0);
  for (const shift of shifts)
    for (let at = left.length - 1; at >= shift; at--) left[at] = Math.min(left[at] ?? 0, left[at - shift] ?? 0);
  return left;
}

/** The letters of a level page, dark on white, without its rules, bands and shadows. Tesseract drops or garbles ruled cells. */
export function lettersOf(picture: GreyPicture): Uint8ClampedArray {
  const { pixels, width } = { ...picture, pixels: picture.pixels.slice() };
  darkenLetters({ pixels, width });
  const [across, down] = [longRuns(pixels, 1, 200), longRuns(pixels, width, 96)];
  const letters = new Uint8ClampedArray(pixels.length).fill(255);
  for (let at = width; at < pixels.length - width; at++) {
    // A rule is never quite straight, so it counts as a pixel wider on each side.
    const ground = Math.min(
      across[at - width] ?? 0,
      across[at] ?? 0,
      across[at + width] ?? 0,
      down[at - 1] ?? 0,
      down[at] ?? 0,
      down[at + 1] ?? 0,
    );
    letters[at] = 262 - (ground - (pixels[at] ?? 0)) * 1.4;
  }
  return letters;
}
