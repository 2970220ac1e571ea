import type { BottomTabBarProps } from '@react-navigation/bottom-tabs';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { AppText } from '../components/AppText';
import { BagIcon, PersonIcon, QrIcon, ScheduleIcon, TicketIcon } from '../components/icons';
import { TAB_LIST, TAB_ROLE } from '../components/tabRoles';
import { Tappable } from '../components/Tappable';
import { palette, space } from '../theme';
import type { TabRoutes } from '../types/routes';

const ICONS = {
  Schedule: ScheduleIcon,
  MyBookings: TicketIcon,
  Access: QrIcon,
  Shop: BagIcon,
  Profile: PersonIcon,
} satisfies Record<keyof TabRoutes, unknown>;

// As in the system's tab bars, labels grow little and a long press shows them large.
const LARGEST_LABEL_SCALE = 1.2;

/** The library's bar gives each tab a fifth of the width, which cuts "Réservations" on a small phone. */
export function BottomTabs({ state, navigation, insets }: BottomTabBarProps) {
  const { t } = useTranslation();
  return (
    <View {...TAB_LIST} style={[styles.bar, { paddingBottom: insets.bottom }]}>
      {state.routes.map((route, index) => {
        const name = route.name as keyof TabRoutes;
        const Icon = ICONS[name];
        const selected = index === state.index;
        const color = selected ? palette.mint : palette.muted;
        return (
          <Tappable
            key={route.key}
            role={TAB_ROLE}
            aria-selected={selected}
            accessibilityShowsLargeContentViewer
            accessibilityLargeContentTitle={t(`tabs.${name}`)}
            onPress={() => navigation.navigate(name, {})}
            style={styles.tab}
          >
            <Icon color={color} />
            <AppText variant="badgeLabel" color={color} maxFontSizeMultiplier={LARGEST_LABEL_SCALE}>
              {t(`tabs.${name}`)}
            </AppText>
          </Tappable>
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({
  bar: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    backgroundColor: palette.page,
    borderTopWidth: 1,
    borderTopColor: palette.edge,
  },
  tab: {
    flexGrow: 1,
    minWidth: '17%',
    minHeight: 60,
    alignItems: 'center',
    justifyContent: 'center',
    gap: space[4],
    paddingHorizontal: 2,
  },
});
