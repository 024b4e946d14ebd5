import { NativeTabs } from 'expo-router/unstable-native-tabs';
import type { ReactElement } from 'react';

import { colors } from '@/src/theme';

const TABS = [
  { name: '(library)', label: 'Library', icon: require('@/assets/tabs/library.png') },
  { name: 'live', label: 'Live', icon: require('@/assets/tabs/live.png') },
  { name: 'custom-midi', label: 'Custom MIDI', icon: require('@/assets/tabs/custom-midi.png') },
  { name: 'settings', label: 'Settings', icon: require('@/assets/tabs/settings.png') },
] as const;

export default function TabsLayout(): ReactElement {
  return (
    <NativeTabs
      backgroundColor={colors.screen}
      tintColor={colors.accent}
      indicatorColor={colors.accentSurface}
      iconColor={{ default: colors.textSecondary, selected: colors.accent }}
      labelStyle={{ default: { color: colors.textSecondary }, selected: { color: colors.accent } }}
      labelVisibilityMode="labeled"
      disableTransparentOnScrollEdge
    >
      {TABS.map(({ name, label, icon }) => (
        <NativeTabs.Trigger key={name} name={name}>
          <NativeTabs.Trigger.Icon src={icon} renderingMode="template" />
          <NativeTabs.Trigger.Label>{label}</NativeTabs.Trigger.Label>
        </NativeTabs.Trigger>
      ))}
    </NativeTabs>
  );
}
