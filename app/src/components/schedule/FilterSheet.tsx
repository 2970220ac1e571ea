import BottomSheet, { BottomSheetScrollView, useBottomSheet } from '@gorhom/bottom-sheet';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View, type ViewProps } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useCached } from '../../hooks/useCached';
import { radius, palette, space } from '../../theme';
import type { ScheduleFilters } from '../../types/stored';
import { NO_FILTERS } from '../../utils/schedule';
import { toggleItem } from '../../utils/toggleItem';
import { ActionButton } from '../ActionButton';
import { AppText } from '../AppText';
import { SheetModal } from '../SheetModal';
import { Section } from '../Section';
import { SheetHandle } from '../SheetHandle';
import { Chip } from './Chip';

interface FilterSheetProps {
  filters: ScheduleFilters;
  onChange(filters: ScheduleFilters): void;
  onDismiss(): void;
}

// The library's own background announces itself, in English, as a slider.
function SheetBackground({ style }: ViewProps) {
  return <View style={[style, styles.background]} />;
}

function Handle() {
  const { close } = useBottomSheet();
  return <SheetHandle onPress={() => close()} />;
}

export function FilterSheet({ filters, onChange, onDismiss }: FilterSheetProps) {
  const { t } = useTranslation();
  const insets = useSafeAreaInsets();
  const activities = useCached('activities') ?? [];
  const coaches = useCached('coaches') ?? [];

  const chip = (group: keyof ScheduleFilters, id: string, label: string) => (
    <Chip
      key={id}
      role="checkbox"
      label={label}
      selected={filters[group].includes(id)}
      onPress={() => onChange({ ...filters, [group]: toggleItem(filters[group], id) })}
    />
  );

  return (
    <SheetModal label={t('schedule.filters')} onDismiss={onDismiss}>
      <BottomSheet
        enablePanDownToClose
        onClose={onDismiss}
        topInset={insets.top + space[24]}
        handleComponent={Handle}
        backgroundComponent={SheetBackground}
        accessible={false}
        accessibilityRole={null}
        accessibilityLabel={null}
      >
        <BottomSheetScrollView
          contentContainerStyle={[styles.content, { paddingBottom: insets.bottom + space[16] }]}
        >
          <AppText variant="title3" role="heading" aria-level={2}>
            {t('schedule.filters')}
          </AppText>
          <Section title={t('session.activity')}>
            <View style={styles.chips}>
              {activities.map(({ id, name }) => chip('activityIds', id, name))}
            </View>
          </Section>
          <Section title={t('session.coach')}>
            <View style={styles.chips}>
              {coaches.map(({ id, displayName }) => chip('coachIds', id, displayName))}
            </View>
          </Section>
          <ActionButton label={t('schedule.showSessions')} onPress={onDismiss} style={styles.action} />
          <ActionButton
            variant="outline"
            label={t('schedule.clearFilters')}
            onPress={() => onChange(NO_FILTERS)}
          />
        </BottomSheetScrollView>
      </BottomSheet>
    </SheetModal>
  );
}

const styles = StyleSheet.create({
  background: {
    borderTopLeftRadius: radius.sheet,
    borderTopRightRadius: radius.sheet,
    backgroundColor: palette.card,
    pointerEvents: 'none',
  },
  content: { gap: space[8], paddingHorizontal: space[16] },
  chips: { flexDirection: 'row', flexWrap: 'wrap', gap: space[8] },
  action: { marginTop: space[16] },
});
