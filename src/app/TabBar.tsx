import type { BottomTabBarProps } from '@react-navigation/bottom-tabs';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import type { TabRoutes } from '../shared/navigation/routes';
import { useColors } from '../shared/theme/ColorsContext';
import { AppText } from '../shared/ui/AppText';
import { Icon, type IconName } from '../shared/ui/Icon';
import { Touchable } from '../shared/ui/Touchable';

const TAB_ICONS: Record<keyof TabRoutes, IconName> = {
  Drugs: 'pill',
  Interactions: 'shield-alert',
  Favorites: 'star',
  News: 'newspaper',
  Profile: 'user-round',
};

export const TabBar = ({ state, navigation, insets }: BottomTabBarProps): ReactElement => {
  const { t } = useTranslation();
  const colors = useColors();
  const barStyle = {
    backgroundColor: colors.card,
    borderColor: colors.field,
    paddingBottom: insets.bottom,
  };
  return (
    <View role="tablist" style={[styles.bar, barStyle]}>
      {state.routes.map((route, index) => {
        const name = route.name as keyof TabRoutes;
        const isSelected = index === state.index;
        const color = isSelected ? colors.accent : colors.secondaryText;
        const selectTab = () => {
          // A nested stack answers this event by returning to its first screen.
          navigation.emit({ type: 'tabPress', target: route.key, canPreventDefault: true });
          if (!isSelected) navigation.navigate(name);
        };
        return (
          <Touchable
            key={route.key}
            role="tab"
            aria-selected={isSelected}
            onPress={selectTab}
            style={styles.tab}
          >
            <View
              style={[
                styles.indicator,
                { backgroundColor: isSelected ? colors.tones.blue.background : colors.card },
              ]}
            >
              <Icon name={TAB_ICONS[name]} color={color} />
            </View>
            <AppText variant="tab" color={color} numberOfLines={1} allowFontScaling={false}>
              {t(`tab.${name}`)}
            </AppText>
          </Touchable>
        );
      })}
    </View>
  );
};

const styles = StyleSheet.create({
  bar: { flexDirection: 'row', borderTopWidth: 1 },
  tab: { flex: 1, alignItems: 'center', gap: 3, paddingVertical: 8 },
  indicator: {
    width: 52,
    height: 30,
    borderRadius: 15,
    alignItems: 'center',
    justifyContent: 'center',
  },
});
