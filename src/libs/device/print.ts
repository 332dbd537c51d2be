import { File } from 'expo-file-system';
import { printToFileAsync } from 'expo-print';

/** A phone's own printer makes the PDF. Sizes are in points. */
export async function printHtml(
  html: string,
  page: Record<'width' | 'height' | 'margin', number>,
): Promise<Uint8Array<ArrayBuffer>> {
  const { margin } = page;
  const { uri } = await printToFileAsync({
    html,
    width: Math.round(page.width),
    height: Math.round(page.height),
    // iOS takes its margins from here, Android from the page's own style.
    margins: { top: margin, right: margin, bottom: margin, left: margin },
  });
  const printed = new File(uri);
  return printed.bytes().finally(() => printed.delete());
}
