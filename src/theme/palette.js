import { createContext, useContext } from 'react';
import { useColorScheme } from 'react-native';

/** The colours that text may have. */
export const TONES = [
  'ink',
  'softInk',
  'hint',
  'accent',
  'danger',
  'warning',
  'onAccent',
  'onToast',
];

/** Each of the `tiles` is a fill and the ink that goes on it. */
const PALETTES = {
  light: {
    isDark: false,
    page: '#f1f5f9',
    card: '#ffffff',
    ink: '#0f172a',
    softInk: '#475569',
    hint: '#5b6b82',
    hairline: '#e5e7eb',
    outline: '#cbd5e1',
    accent: '#0f766e',
    onAccent: '#ffffff',
    wash: '#ccfbf1',
    field: '#f8fafc',
    danger: '#b91c1c',
    warning: '#92400e',
    warm: '#fef3c7',
    toast: '#1e293b',
    errorToast: '#991b1b',
    onToast: '#ffffff',
    tiles: [
      ['#ccfbf1', '#115e59'],
      ['#dbeafe', '#1e40af'],
      ['#fef3c7', '#92400e'],
      ['#fce7f3', '#9d174d'],
      ['#ede9fe', '#5b21b6'],
      ['#dcfce7', '#166534'],
      ['#ffedd5', '#9a3412'],
    ],
    scrim: 'rgba(15, 23, 42, 0.45)',
    shadow: 'rgba(15, 23, 42, 0.12)',
  },
  dark: {
    isDark: true,
    page: '#0f172a',
    card: '#111827',
    ink: '#f8fafc',
    softInk: '#cbd5e1',
    hint: '#94a3b8',
    hairline: '#334155',
    outline: '#475569',
    accent: '#5eead4',
    onAccent: '#042f2e',
    wash: '#134e4a',
    field: '#020617',
    danger: '#f87171',
    warning: '#fcd34d',
    warm: 'rgba(245, 158, 11, 0.18)',
    toast: '#e2e8f0',
    errorToast: '#fecaca',
    onToast: '#0f172a',
    tiles: [
      ['#134e4a', '#99f6e4'],
      ['#1e3a8a', '#bfdbfe'],
      ['#713f12', '#fde68a'],
      ['#831843', '#fbcfe8'],
      ['#4c1d95', '#ddd6fe'],
      ['#14532d', '#bbf7d0'],
      ['#7c2d12', '#fed7aa'],
    ],
    scrim: 'rgba(2, 6, 23, 0.7)',
    shadow: 'rgba(0, 0, 0, 0.45)',
  },
};

/** For the app's root, so that one listener follows the system's setting. */
export const useSystemPalette = () =>
  useColorScheme() === 'dark' ? PALETTES.dark : PALETTES.light;

export const PaletteContext = createContext(PALETTES.light);

export const usePalette = () => useContext(PaletteContext);
