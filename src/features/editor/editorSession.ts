import { useSelector } from 'react-redux';

import { createRequiredContext } from '../../shared/utils/createRequiredContext';
import { selectProfile, type UserProfile } from '../session/sessionSlice';

/** The editor who opened the screen. The value outlives an expired session. */
export const [EditorContext, useEditor] = createRequiredContext<UserProfile>('EditorContext');

/** False for a guest, for a doctor, and between an expired session and the next sign-in. */
export const useIsEditor = (): boolean => useSelector(selectProfile)?.role === 'editor';
