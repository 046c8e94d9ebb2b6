export type Tone =
  'blue' | 'red' | 'amber' | 'green' | 'violet' | 'teal' | 'pink' | 'gray' | 'critical';

export type ToneColors = { foreground: string; background: string };

export type Colors = {
  text: string;
  secondaryText: string;
  /** Too faint for text. */
  decoration: string;
  page: string;
  card: string;
  field: string;
  accent: string;
  danger: string;
  /** Selected chips and toasts invert the page. */
  inverse: string;
  onInverse: string;
  accentOnInverse: string;
  onGradient: string;
  gradientOverlay: string;
  backdrop: string;
  match: string;
  activeMatch: string;
  onActiveMatch: string;
  tones: Record<Tone, ToneColors>;
};

const SCHEME_INDEPENDENT_COLORS = {
  onGradient: '#FFFFFF',
  gradientOverlay: '#FFFFFF2E',
  activeMatch: '#FFC247',
  onActiveMatch: '#1D1A49',
};
const CRITICAL_TONE = { foreground: '#FFFFFF', background: '#B3122B' };

export const LIGHT_COLORS: Colors = {
  ...SCHEME_INDEPENDENT_COLORS,
  text: '#1D1A49',
  secondaryText: '#64628A',
  decoration: '#A2A0BF',
  page: '#F7F6FB',
  card: '#FFFFFF',
  field: '#F1F0F9',
  accent: '#0F6BC0',
  danger: '#C0202F',
  inverse: '#1D1A49',
  onInverse: '#FFFFFF',
  accentOnInverse: '#8CC7FF',
  backdrop: '#1D1A49',
  match: '#FFEDB8',
  tones: {
    blue: { foreground: '#0F6BC0', background: '#E4F1FD' },
    red: { foreground: '#C0202F', background: '#FDE9EA' },
    amber: { foreground: '#9A4F00', background: '#FFF0DE' },
    green: { foreground: '#3F6B00', background: '#EEF6DF' },
    violet: { foreground: '#5B3FC4', background: '#EEEAFD' },
    teal: { foreground: '#00705E', background: '#DFF5F0' },
    pink: { foreground: '#A3189A', background: '#FBE7F9' },
    gray: { foreground: '#64628A', background: '#EEEDF7' },
    critical: CRITICAL_TONE,
  },
};

export const DARK_COLORS: Colors = {
  ...SCHEME_INDEPENDENT_COLORS,
  text: '#F3F2FC',
  secondaryText: '#A9A7C9',
  decoration: '#77759C',
  page: '#131226',
  card: '#1E1C38',
  field: '#2A2849',
  accent: '#6DB8FF',
  danger: '#FF9AA2',
  inverse: '#F3F2FC',
  onInverse: '#1D1A49',
  accentOnInverse: '#0F6BC0',
  backdrop: '#000000',
  match: '#5A4620',
  tones: {
    blue: { foreground: '#6DB8FF', background: '#1D3557' },
    red: { foreground: '#FF9AA2', background: '#47202F' },
    amber: { foreground: '#FFC078', background: '#45301F' },
    green: { foreground: '#B5DC72', background: '#2B3A22' },
    violet: { foreground: '#C4B2FF', background: '#332A62' },
    teal: { foreground: '#6FDCC8', background: '#173F42' },
    pink: { foreground: '#F5A6EE', background: '#46224F' },
    gray: { foreground: '#A9A7C9', background: '#2A2849' },
    critical: CRITICAL_TONE,
  },
};

/** Each gradient is drawn over its solid color. */
export const GRADIENTS = {
  primary: { solidColor: '#4A60CF', image: 'linear-gradient(90deg, #7B4BD0, #1774CF)' },
  cover: { solidColor: '#4A60CF', image: 'linear-gradient(135deg, #8A4FD6, #4F52CE 50%, #1774CF)' },
};
