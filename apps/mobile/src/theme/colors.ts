export const lightColors = {
  background: '#F4F5F7',
  surface: '#FFFFFF',
  surfaceVariant: '#ECEEF2',
  /** Lighter than `surfaceVariant` in both themes. */
  surfaceRaised: '#FFFFFF',
  outlineVariant: '#E3E6EB',
  onSurface: '#11151C',
  onSurfaceVariant: '#5B6472',
  /** Just above a contrast of 4.5:1 on `surface`, so not for any other background. */
  placeholder: '#6E7683',
  primary: '#1F5FE0',
  onPrimary: '#FFFFFF',
  primaryContainer: '#E8EFFD',
  primaryOutline: '#C4D6F9',
  statusUp: '#087341',
  statusUpFill: '#2FBF76',
  statusUpContainer: '#E6F7EE',
  statusUpOutline: '#BDE8D1',
  statusDegraded: '#9A5B00',
  statusDegradedFill: '#F5A915',
  statusDegradedContainer: '#FEF5E2',
  statusDegradedOutline: '#F6DDA8',
  statusDown: '#CC2B2B',
  statusDownFill: '#EF4444',
  statusDownContainer: '#FEF0F0',
  statusDownOutline: '#F7C4C4',
  statusUnknownFill: '#D9DDE4',
  backdrop: '#11151C66',
  toast: '#1E222A',
  onToast: '#F2F4F7',
};

export type Colors = typeof lightColors;
export type ColorName = keyof Colors;

export const darkColors: Colors = {
  background: '#0A0C10',
  surface: '#14171D',
  surfaceVariant: '#1E222A',
  surfaceRaised: '#3B4250',
  outlineVariant: '#262B34',
  onSurface: '#F2F4F7',
  onSurfaceVariant: '#9AA3B2',
  placeholder: '#7A8392',
  primary: '#7AA7FF',
  onPrimary: '#0A0C10',
  primaryContainer: '#1B2538',
  primaryOutline: '#2F4268',
  statusUp: '#3DD68C',
  statusUpFill: '#3DD68C',
  statusUpContainer: '#132A22',
  statusUpOutline: '#1F4D39',
  statusDegraded: '#FFC043',
  statusDegradedFill: '#FFC043',
  statusDegradedContainer: '#2A2417',
  statusDegradedOutline: '#57451F',
  statusDown: '#FF6B6B',
  statusDownFill: '#FF6B6B',
  statusDownContainer: '#2C1E24',
  statusDownOutline: '#633136',
  statusUnknownFill: '#343A46',
  backdrop: '#000000A6',
  toast: '#3B4250',
  onToast: '#F2F4F7',
};

/** Green, amber and red mean status only. `accent` is for controls and hints. */
export type Tone = 'up' | 'degraded' | 'down' | 'accent' | 'neutral';

export const TONE_COLORS: Record<Tone, Record<'text' | 'fill' | 'container' | 'outline', ColorName>> = {
  up: { text: 'statusUp', fill: 'statusUpFill', container: 'statusUpContainer', outline: 'statusUpOutline' },
  degraded: {
    text: 'statusDegraded',
    fill: 'statusDegradedFill',
    container: 'statusDegradedContainer',
    outline: 'statusDegradedOutline',
  },
  down: {
    text: 'statusDown',
    fill: 'statusDownFill',
    container: 'statusDownContainer',
    outline: 'statusDownOutline',
  },
  accent: { text: 'primary', fill: 'primary', container: 'primaryContainer', outline: 'primaryOutline' },
  neutral: {
    text: 'onSurfaceVariant',
    fill: 'statusUnknownFill',
    container: 'surfaceVariant',
    outline: 'outlineVariant',
  },
};
