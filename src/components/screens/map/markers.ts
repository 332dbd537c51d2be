import type { Region } from 'react-native-maps';
import type { Camera } from '@/types/api';

const MAX_MARKERS = 225;
const CELLS_ACROSS = Math.sqrt(MAX_MARKERS);

/** The cameras in view. Each marker is a native view, so a crowd is thinned to one in each cell of a grid. */
export function markersIn(cameras: readonly Camera[], region: Region): { markers: Camera[]; thinned: boolean } {
  const column = ({ lon }: Camera): number => ((lon - region.longitude) / region.longitudeDelta + 0.5) * CELLS_ACROSS;
  const row = ({ lat }: Camera): number => ((lat - region.latitude) / region.latitudeDelta + 0.5) * CELLS_ACROSS;
  const inGrid = (position: number): boolean => position >= 0 && position < CELLS_ACROSS;
  const inView = cameras.filter((camera) => inGrid(column(camera)) && inGrid(row(camera)));
  if (inView.length <= MAX_MARKERS) return { markers: inView, thinned: false };
  const byCell = new Map(inView.map((camera) => [`${Math.floor(row(camera))} ${Math.floor(column(camera))}`, camera]));
  return { markers: [...byCell.values()], thinned: true };
}
