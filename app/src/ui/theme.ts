import type { PotColour } from '@pots/contract';
import { createContext, use } from 'react';

const onGradients = {
  white: '#FFFFFF',
  glass: 'rgba(255, 255, 255, 0.14)',
  track: 'rgba(255, 255, 255, 0.28)',
  lime: '#D4F56E',
  ink: '#14201C',
};

const light = {
  ...onGradients,
  canvas: '#F5F4EF',
  surface: '#FFFFFF',
  raised: '#FFFFFF',
  line: '#E4E3DC',
  outline: '#7D8983',
  text: '#14201C',
  muted: '#56635D',
  accent: '#0B5D46',
  accentGround: '#E3F1EA',
  onAccent: '#FFFFFF',
  warning: '#8A5300',
  warningGround: '#FDF0D5',
  danger: '#B42318',
  dangerGround: '#FDE7E4',
};

export type Colour = keyof typeof light;
export type Colours = Record<Colour, string>;
export type Tone = 'accent' | 'warning' | 'danger';

const dark: Colours = {
  ...onGradients,
  canvas: '#0E1412',
  surface: '#1A2320',
  raised: '#46544E',
  line: '#2A3531',
  outline: '#6F7F77',
  text: '#EEF3F0',
  muted: '#A3B1AA',
  accent: '#6FDDB4',
  accentGround: '#17352B',
  onAccent: '#0E1412',
  warning: '#F5C46B',
  warningGround: '#3A2D12',
  danger: '#FF9B8F',
  dangerGround: '#3D1D19',
};

/** So that one component listens to the system, and not every text. */
export const IsDarkContext = createContext(false);

export function useColours(): Colours {
  return use(IsDarkContext) ? dark : light;
}

export type GradientName = PotColour | 'brand';

const gradients: Record<GradientName, readonly [string, string]> = {
  brand: ['#093B30', '#116B52'],
  forest: ['#0F6B50', '#0A4A39'],
  ocean: ['#1D63C9', '#16449A'],
  plum: ['#7A3FC4', '#55289A'],
  berry: ['#C2255C', '#8F1846'],
  coral: ['#C2410C', '#96300A'],
  amber: ['#946000', '#6E4700'],
  teal: ['#0B7285', '#07525F'],
  slate: ['#4A5568', '#2D3748'],
};

/** Grey for a colour from a newer server. */
export function gradientOf(name: GradientName): readonly [string, string] {
  return gradients[name] ?? gradients.slate;
}

/** A pot's or a category's colour on the canvas: `ink` for icons, dots and bars, on `ground`. */
export interface Hue {
  ink: string;
  ground: string;
}

const inksOnDark: Record<PotColour, string> = {
  forest: '#6FDDB4',
  ocean: '#8AB8FF',
  plum: '#C4A1F5',
  berry: '#F78FB3',
  coral: '#FFA27A',
  amber: '#F5C46B',
  teal: '#6FD3E3',
  slate: '#B3BDCC',
};

const hueOf = (ink: string): Hue => ({ ink, ground: `${ink}22` });
const lightHue = (name: PotColour): Hue => hueOf(gradientOf(name)[0]);
const darkHue = (name: PotColour): Hue => hueOf(inksOnDark[name] ?? inksOnDark.slate);

export function useHues(): (name: PotColour) => Hue {
  return use(IsDarkContext) ? darkHue : lightHue;
}

export const size = { margin: 20, gap: 12, inset: 16, corner: 20, touch: 48 };
