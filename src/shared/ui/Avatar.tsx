import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import type { Tone } from '../theme/colors';
import { useColors } from '../theme/ColorsContext';
import { AppText } from './AppText';
import { Icon, type IconName } from './Icon';

type AvatarProps = { tone: Tone; size?: number } & ({ icon: IconName } | { initials: string });

export const Avatar = ({ tone, size = 46, ...content }: AvatarProps): ReactElement => {
  const { foreground, background } = useColors().tones[tone];
  const shape = { width: size, height: size, borderRadius: size * 0.34 };
  return (
    <View aria-hidden style={[styles.avatar, shape, { backgroundColor: background }]}>
      {'icon' in content ? (
        <Icon name={content.icon} color={foreground} size={Math.max(20, size * 0.46)} />
      ) : (
        <AppText
          variant="button"
          color={foreground}
          allowFontScaling={false}
          style={{ fontSize: size * 0.32 }}
        >
          {content.initials}
        </AppText>
      )}
    </View>
  );
};

const styles = StyleSheet.create({
  avatar: { alignItems: 'center', justifyContent: 'center' },
});
