import { type ComponentRef, useEffect, useRef } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet, useWindowDimensions } from 'react-native';
import type { GymDate } from '@core/api/catalog';
import { useFormats } from '../../hooks/useFormats';
import { radius, palette, space } from '../../theme';
import { AppText } from '../AppText';
import { TAB_LIST, TAB_ROLE } from '../tabRoles';
import { Tappable } from '../Tappable';

interface DayStripProps {
  /** Today first. */
  days: GymDate[];
  /** Brought into view, since after a closure it may lie far along. */
  opensOn: GymDate;
  chosen: GymDate;
  onChoose(day: GymDate): void;
}

const USUAL_PITCH = 62;
const DAYS_BEFORE_OPENING = 2;

/** Half a day peeks in at the edge, to show that the strip scrolls. */
function dayWidthFor(windowWidth: number): number {
  const room = windowWidth - space[16];
  return room / (Math.floor(room / USUAL_PITCH) + 0.5) - space[8];
}

export function DayStrip({ days, opensOn, chosen, onChoose }: DayStripProps) {
  const { t } = useTranslation();
  const formats = useFormats();
  const minWidth = dayWidthFor(useWindowDimensions().width);
  const strip = useRef<ComponentRef<typeof ScrollView>>(null);
  const offset = Math.max(0, days.indexOf(opensOn) - DAYS_BEFORE_OPENING) * (minWidth + space[8]);
  useEffect(() => strip.current?.scrollTo({ x: offset }), [offset]);

  return (
    <ScrollView
      ref={strip}
      horizontal
      {...TAB_LIST}
      aria-label={t('schedule.days')}
      showsHorizontalScrollIndicator={false}
      style={styles.strip}
      contentContainerStyle={styles.days}
    >
      {days.map((day, index) => {
        const selected = day === chosen;
        const weekday = index === 0 ? t('schedule.today') : formats.weekday(day);
        const weekdayColor = index === 0 ? palette.mint : palette.muted;
        return (
          <Tappable
            key={day}
            role={TAB_ROLE}
            // Begins with what is written on it, which is what someone using voice control says.
            aria-label={`${weekday} ${formats.dayOfMonth(day)}, ${formats.longDay(day)}`}
            aria-selected={selected}
            onPress={() => onChoose(day)}
            style={[styles.day, { minWidth }, selected && styles.selected]}
          >
            <AppText variant="badgeLabel" color={selected ? palette.textOnFill : weekdayColor}>
              {weekday}
            </AppText>
            <AppText variant="rowTitle" color={selected ? palette.textOnFill : palette.text}>
              {formats.dayOfMonth(day)}
            </AppText>
          </Tappable>
        );
      })}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  strip: { flexGrow: 0, marginHorizontal: -space[16] },
  days: { gap: space[8], paddingHorizontal: space[16] },
  day: {
    alignItems: 'center',
    gap: 2,
    padding: space[8],
    paddingVertical: space[12],
    borderRadius: radius.card,
    backgroundColor: palette.card,
  },
  selected: { backgroundColor: palette.mint },
});
