import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { useSelector } from 'react-redux';

import type { DrugListItem } from '../../features/catalog/types';
import { useFavoriteActions } from '../../features/favorites/useFavoriteActions';
import { selectIsSignedIn } from '../../features/session/sessionSlice';
import { useSignInForAction } from '../../features/session/useSignInForAction';
import { selectUserData } from '../../features/write-queue/writeQueueSlice';
import { useColors } from '../../shared/theme/ColorsContext';
import { MIN_TOUCH_SIZE } from '../../shared/theme/metrics';
import { AppText } from '../../shared/ui/AppText';
import { Icon } from '../../shared/ui/Icon';
import { Touchable } from '../../shared/ui/Touchable';
import { SignInPrompt } from '../account/SignInPrompt';

/** The icon font has outlines only, so the filled star is the text font's glyph. */
const FILLED_STAR = '★';

/** The star of a drug's page. A guest is asked to sign in, and the drug is starred on return. */
export const FavoriteButton = ({ drug }: { drug: DrugListItem }): ReactElement => {
  const { t } = useTranslation('favorites');
  const colors = useColors();
  const isSignedIn = useSelector(selectIsSignedIn);
  const favorite = useSelector(selectUserData).favorites.find(({ id }) => id === drug.id);
  const { addFavorite, removeFavorite } = useFavoriteActions();
  const openSignIn = useSignInForAction(() => void addFavorite(drug));
  const [isPromptOpen, setIsPromptOpen] = useState(false);

  const toggleFavorite = () => {
    if (!isSignedIn) setIsPromptOpen(true);
    else if (favorite) void removeFavorite(favorite);
    else void addFavorite(drug);
  };

  return (
    <>
      <Touchable
        aria-label={t(favorite ? 'remove' : 'add')}
        onPress={toggleFavorite}
        style={styles.button}
      >
        {favorite ? (
          <AppText aria-hidden allowFontScaling={false} color={colors.accent} style={styles.star}>
            {FILLED_STAR}
          </AppText>
        ) : (
          <Icon name="star" color={colors.text} />
        )}
      </Touchable>
      {isPromptOpen && (
        <SignInPrompt
          title={t('guestTitle')}
          message={t('guestMessage')}
          onSignIn={openSignIn}
          onClose={() => setIsPromptOpen(false)}
        />
      )}
    </>
  );
};

const styles = StyleSheet.create({
  button: {
    width: MIN_TOUCH_SIZE,
    height: MIN_TOUCH_SIZE,
    alignItems: 'center',
    justifyContent: 'center',
  },
  star: { fontSize: 25, lineHeight: 30 },
});
