import type { RecordStatus, RecordType } from '../../features/editor/types';
import type { Tone } from '../../shared/theme/colors';
import { BROWSE_APPEARANCE, type IconAppearance } from '../catalog/appearance';

export const RECORD_APPEARANCE: Record<RecordType, IconAppearance> = {
  ...BROWSE_APPEARANCE,
  drugs: { icon: 'pill', tone: 'blue' },
  'interaction-pairs': { icon: 'shield-alert', tone: 'pink' },
  news: { icon: 'newspaper', tone: 'green' },
};

export const STATUS_TONES: Record<RecordStatus, Tone> = {
  draft: 'amber',
  published: 'green',
  withdrawn: 'gray',
};
