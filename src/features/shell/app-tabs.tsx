import { msg } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import { Tabs } from 'expo-router/js-tabs';
import Calculator from 'lucide-react-native/icons/calculator';
import Folder from 'lucide-react-native/icons/folder';
import Locate from 'lucide-react-native/icons/locate';
import SlidersHorizontal from 'lucide-react-native/icons/sliders-horizontal';
import TriangleRight from 'lucide-react-native/icons/triangle-right';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { useTheme } from '@/ui/theme';
import { fonts, touch } from '@/ui/tokens';

const TABS = [
  { name: 'index', title: msg`Projects`, Icon: Folder },
  { name: 'guidance', title: msg`Guidance`, Icon: Locate },
  { name: 'survey', title: msg`Survey`, Icon: TriangleRight },
  { name: 'calculator', title: msg`Calculator`, Icon: Calculator },
  { name: 'settings', title: msg`Settings`, Icon: SlidersHorizontal },
];

export function AppTabs() {
  const { t } = useLingui();
  const colors = useTheme();
  const insets = useSafeAreaInsets();

  return (
    <Tabs
      screenOptions={{
        headerShown: false,
        sceneStyle: { backgroundColor: colors.ground },
        tabBarActiveTintColor: colors.accent,
        tabBarInactiveTintColor: colors.muted,
        tabBarAllowFontScaling: false,
        tabBarLabelPosition: 'below-icon',
        tabBarLabelStyle: {
          fontFamily: fonts.strong,
          fontSize: 11,
          letterSpacing: -0.3,
          minWidth: 64,
        },
        tabBarStyle: {
          height: touch.glove + 2 + insets.bottom,
          backgroundColor: colors.card,
          borderColor: colors.line,
        },
      }}
    >
      {TABS.map(({ name, title, Icon }) => (
        <Tabs.Screen
          key={name}
          name={name}
          options={{ title: t(title), tabBarIcon: ({ color }) => <Icon size={24} color={color} /> }}
        />
      ))}
    </Tabs>
  );
}
