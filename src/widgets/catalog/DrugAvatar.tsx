import type { ReactElement } from 'react';

import type { Tone } from '../../shared/theme/colors';
import { Avatar } from '../../shared/ui/Avatar';

/** Red is reserved for danger. */
const TONES: Tone[] = ['blue', 'teal', 'violet', 'pink', 'amber', 'green'];

type DrugAvatarProps = { id: string; name: string; size?: number; isMuted?: boolean };

export const DrugAvatar = ({ id, name, size, isMuted = false }: DrugAvatarProps): ReactElement => {
  const idChecksum = [...id].reduce((sum, character) => sum + character.charCodeAt(0), 0);
  const tone = (!isMuted && TONES[idChecksum % TONES.length]) || 'gray';
  const initials = name
    .toUpperCase()
    .replace(/[^0-9A-ZÀ-ÞА-ЯЁ]/g, '')
    .slice(0, 2);
  return <Avatar tone={tone} size={size} initials={initials} />;
};
