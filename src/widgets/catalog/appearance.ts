import type { BrowseType } from '../../shared/navigation/routes';
import type { Tone } from '../../shared/theme/colors';
import type { IconName } from '../../shared/ui/Icon';

export type IconAppearance = { icon: IconName; tone: Tone };

export const BROWSE_APPEARANCE: Record<BrowseType, IconAppearance> = {
  groups: { icon: 'layers', tone: 'violet' },
  substances: { icon: 'flask-conical', tone: 'teal' },
  manufacturers: { icon: 'factory', tone: 'amber' },
};
