import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from '../../shared/ui/AppText';

/** A longer word would break across lines in the large style on a 320-point screen. */
const LONG_WORD = /\S{15}/;
const LONG_TITLE_LENGTH = 40;
/** A longer title takes the avatar's width too. */
const MAX_TITLE_LENGTH_BESIDE_AVATAR = 80;

type RecordTitleProps = { avatar: ReactNode; title: string; subtitle: string | null };

export const RecordTitle = ({ avatar, title, subtitle }: RecordTitleProps): ReactElement => {
  const isLong = title.length > LONG_TITLE_LENGTH || LONG_WORD.test(title);
  return (
    <View style={[styles.row, isLong && styles.topAligned]}>
      {title.length <= MAX_TITLE_LENGTH_BESIDE_AVATAR && avatar}
      <View style={styles.texts}>
        <AppText variant={isLong ? 'heading' : 'subtitle'} role="heading" selectable>
          {title}
        </AppText>
        {Boolean(subtitle) && <AppText isSecondary>{subtitle}</AppText>}
      </View>
    </View>
  );
};

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: 12 },
  topAligned: { alignItems: 'flex-start' },
  texts: { flex: 1 },
});
