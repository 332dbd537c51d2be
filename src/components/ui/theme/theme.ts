import { createContext, use } from 'react';
import { Platform, StyleSheet, type TextStyle } from 'react-native';

const light = {
  dark: false,
  ground: '#F2F5F9',
  surface: '#FFFFFF',
  pressed: '#E4EAF3',
  line: '#D5DCE6',
  border: '#74839A',
  text: '#111B2B',
  muted: '#4A576B',
  primary: '#0B4EA2',
  onPrimary: '#FFFFFF',
  primaryTint: '#E3EDFB',
  sign: '#0B4EA2',
  warning: '#6B4300',
  warningTint: '#FFF1CC',
  /** For bars and markers, never for text. */
  amber: '#C77F00',
  /** The ground of a dangerous-goods plate, the same in both themes. */
  orangePlate: '#FF9A1F',
  danger: '#B01E28',
  dangerTint: '#FCE8E8',
  success: '#17643A',
  successTint: '#E1F3E7',
  scrim: 'rgba(8, 14, 24, 0.6)',
};
export type Palette = typeof light;

const dark: Palette = {
  ...light,
  dark: true,
  ground: '#0C121C',
  surface: '#172130',
  pressed: '#243247',
  line: '#2B394D',
  border: '#7486A0',
  text: '#EDF1F7',
  muted: '#A9B6C9',
  primary: '#8DBBFF',
  onPrimary: '#06152B',
  primaryTint: '#162C4B',
  sign: '#12458C',
  warning: '#FFD27A',
  warningTint: '#3A2C0A',
  amber: '#FFC233',
  danger: '#FFA3A3',
  dangerTint: '#431A1D',
  success: '#84D9A5',
  successTint: '#12321F',
};

/** Inside a `Sign`, the same components draw white on blue. */
const onSign: Palette = {
  ...light,
  text: '#FFFFFF',
  muted: '#D9E6FA',
  primary: '#FFFFFF',
  onPrimary: light.sign,
  primaryTint: '#083A7A',
  pressed: '#083A7A',
  line: '#6C98D2',
};

export const palettes = { light, dark, onSign };

export const space = { xs: 4, sm: 8, md: 12, lg: 16, xl: 24 } as const;
export const radius = { sm: 6, md: 10, lg: 14 } as const;
export const TARGET = 48;
export const COLUMN_WIDTH = 720;

export type Tone = 'neutral' | 'primary' | 'warning' | 'danger' | 'success';

/** A tone's text colour, and the tint that it is readable on. */
export function toneColors(colors: Palette, tone: Tone): { color: string; backgroundColor: string } {
  return tone === 'neutral'
    ? { color: colors.dark ? colors.text : light.muted, backgroundColor: colors.dark ? dark.pressed : light.pressed }
    : { color: colors[tone], backgroundColor: colors[`${tone}Tint`] };
}

const family = (name: string): string => Platform.select({ web: `${name}, system-ui, sans-serif`, default: name });
export const fonts = { regular: family('Inter_400Regular'), strong: family('Inter_600SemiBold') };

/**
 * A size that follows the user's text setting: phones scale it by themselves, and a browser does for `rem`.
 * `limit` stops text that is already large, or has no room, from growing without end.
 */
export function fontSize(size: number, limit?: number): TextStyle {
  const leading = size >= 22 ? 1.2 : 1.4;
  if (Platform.OS !== 'web') return { fontSize: size, lineHeight: Math.round(size * leading) };
  const rem = `${size / 16}rem`;
  return { fontSize: limit ? `min(${rem}, ${size * limit}px)` : rem, lineHeight: `${leading}` } as unknown as TextStyle;
}

export const PaletteContext = createContext(light);

export function useColors(): Palette {
  return use(PaletteContext);
}

/** Gives a hook for styles that hold colours. Each palette's sheet is made once. */
export function themedStyles<T extends StyleSheet.NamedStyles<T>>(make: (colors: Palette) => T): () => T {
  const sheets = new Map<Palette, T>();
  const sheetFor = (colors: Palette): T => {
    const sheet = sheets.get(colors) ?? StyleSheet.create(make(colors));
    sheets.set(colors, sheet);
    return sheet;
  };
  return function useStyles() {
    return sheetFor(useColors());
  };
}
