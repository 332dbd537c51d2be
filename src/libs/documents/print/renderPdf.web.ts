import { Inter_400Regular } from '@expo-google-fonts/inter/400Regular';
import { Inter_600SemiBold } from '@expo-google-fonts/inter/600SemiBold';
import type { PrintDocument } from '@/types/document';

/** On the web an asset is its address. */
const readAsset = async (asset: number): Promise<ArrayBuffer> => (await fetch(String(asset))).arrayBuffer();

export async function renderPdf(document: PrintDocument): Promise<Uint8Array<ArrayBuffer>> {
  const [{ documentPdf }, regular, bold] = await Promise.all([
    import('./documentPdf'),
    readAsset(Inter_400Regular),
    readAsset(Inter_600SemiBold),
  ]);
  return documentPdf(document, { regular, bold });
}
