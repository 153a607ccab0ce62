import type { MouldLevel } from '@/physics/mould';
import type { PaletteName } from '@/types/thermal';

/** Each shade is drawn as one SVG path, so more shades make each image slower to draw. */
export const SHADES = 40;

function ramp(...stops: number[]): string[] {
  return Array.from({ length: SHADES }, (_, shade) => {
    const position = (shade / (SHADES - 1)) * (stops.length - 1);
    const [from, to] = [stops[Math.floor(position)] as number, stops[Math.ceil(position)] as number];
    const parts = [16, 8, 0].map((bits) => {
      const [a, b] = [(from >> bits) & 255, (to >> bits) & 255];
      return Math.round(a + (b - a) * (position % 1));
    });
    return `#${parts.map((part) => part.toString(16).padStart(2, '0')).join('')}`;
  });
}

/** Cold to warm. */
export const PALETTES: Record<PaletteName, string[]> = {
  iron: ramp(0x04021f, 0x3a0a96, 0xa3129a, 0xe04a34, 0xf88d05, 0xfecf1f, 0xfffce0),
  rainbow: ramp(0x0a0a5c, 0x0a55e8, 0x0cc4d4, 0x35c441, 0xf2e71d, 0xf7860f, 0xdf1616, 0xffe3e3),
  grey: ramp(0x101010, 0xfafafa),
};

/** They darken with the danger, so that they also read in black and white. */
export const MOULD_COLOURS: Record<Exclude<MouldLevel, 'safe'>, string> = {
  warning: '#FFD43B',
  risk: '#E02F26',
  condensation: '#1B2FA8',
};
