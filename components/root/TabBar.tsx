import { LinearGradient } from 'expo-linear-gradient';
import type { BottomTabBarProps } from 'expo-router/js-tabs';
import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { colors, gradients, radii, spacing } from '../../constants/theme';
import { Icon } from '../ui/Icon';
import { Text } from '../ui/Text';
import { Touchable } from '../ui/Touchable';

const TABS = [
  { name: 'index', icon: 'weather-sunset' },
  { name: 'log', icon: 'fish' },
  { name: 'identify', icon: 'camera' },
  { name: 'tackle', icon: 'toolbox' },
  { name: 'spots', icon: 'map-marker-radius' },
] as const;

interface TabButtonProps {
  tab: (typeof TABS)[number];
  isSelected: boolean;
  navigation: BottomTabBarProps['navigation'];
}

export function TabBar({ state, navigation, insets }: BottomTabBarProps): ReactElement {
  const selectedName = state.routes[state.index]?.name;
  return (
    <View
      role="tablist"
      style={[styles.bar, { paddingBottom: Math.max(insets.bottom, spacing.sm) }]}
    >
      {TABS.map((tab) => (
        <TabButton
          key={tab.name}
          tab={tab}
          isSelected={tab.name === selectedName}
          navigation={navigation}
        />
      ))}
    </View>
  );
}

const TabButton = memo(function TabButton({
  tab: { name, icon },
  isSelected,
  navigation,
}: TabButtonProps): ReactElement {
  const { t } = useTranslation();
  const color = isSelected ? 'primary' : 'textMuted';
  return (
    <Touchable
      role="tab"
      aria-label={t(`tabs.${name}`)}
      aria-selected={isSelected}
      style={styles.tab}
      onPress={() => navigation.navigate(name)}
    >
      {name === 'identify' ? (
        <View style={styles.cameraRing}>
          <LinearGradient colors={gradients.primaryButton} style={styles.cameraButton}>
            <Icon name={icon} size={26} color="onPrimary" />
          </LinearGradient>
        </View>
      ) : (
        <Icon name={icon} size={25} color={color} />
      )}
      <Text variant="small" color={color} maxFontSizeMultiplier={1.2}>
        {t(`tabs.${name}`)}
      </Text>
    </Touchable>
  );
});

const styles = StyleSheet.create({
  bar: {
    flexDirection: 'row',
    borderTopWidth: 1,
    borderTopColor: colors.border,
    backgroundColor: colors.surface,
  },
  tab: {
    flex: 1,
    minHeight: 54,
    alignItems: 'center',
    justifyContent: 'flex-end',
    gap: spacing.xxs,
  },
  cameraRing: {
    marginTop: -22,
    marginBottom: -spacing.xs,
    padding: spacing.xs,
    borderRadius: radii.full,
    backgroundColor: colors.surface,
  },
  cameraButton: {
    width: 52,
    height: 52,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radii.full,
  },
});
