import type { Palette } from '@/components/ui/theme/theme';
import type { Camera, CameraType } from '@/types/api';

/** What the phone's map and the web's have in common. */
export interface CameraMapProps {
  cameras: readonly Camera[];
}

export const TURKEY = { south: 35.8, north: 42.2, west: 25.6, east: 44.9 };

const TONES = { fixed: 'primary', average: 'amber', redLight: 'danger', unknown: 'border' } as const;

export function colorOf(type: CameraType, colors: Palette): string {
  return colors[TONES[type]];
}
