import type { NewsCategory } from '../../features/news/types';
import type { Tone } from '../../shared/theme/colors';
import type { IconName } from '../../shared/ui/Icon';

export const CATEGORY_APPEARANCE: Record<NewsCategory, { icon: IconName; tone: Tone }> = {
  research: { icon: 'microscope', tone: 'teal' },
  conference: { icon: 'presentation', tone: 'violet' },
  site: { icon: 'globe', tone: 'blue' },
};
