import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StatePlaceholder } from '../components/StatePlaceholder';
import { AppText } from '../components/AppText';
import { BellIcon, ScheduleIcon, FilterIcon } from '../components/icons';
import { WrapRow } from '../components/WrapRow';
import { Page } from '../components/Page';
import { RoundButton } from '../components/RoundButton';
import { Chip } from '../components/schedule/Chip';
import { DayStrip } from '../components/schedule/DayStrip';
import { FilterSheet } from '../components/schedule/FilterSheet';
import { SessionCard } from '../components/schedule/SessionCard';
import { useFormats } from '../hooks/useFormats';
import { usePosts } from '../hooks/usePosts';
import { useSchedule } from '../hooks/useSchedule';
import { NO_FILTERS } from '../utils/schedule';

export function ScheduleScreen() {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const formats = useFormats();
  const { now, days, day, chooseDay, sessionViews, filters, filterCount, chooseFilters } = useSchedule();
  const unread = usePosts().filter(post => post.unread).length;
  const [filtering, setFiltering] = useState(false);

  const bell = (
    <RoundButton
      icon={BellIcon}
      label={unread > 0 ? t('news.bellUnread', { count: unread }) : t('news.title')}
      hasBadge={unread > 0}
      onPress={() => navigation.navigate('News')}
    />
  );
  const rows = sessionViews.map(sessionView => (
    <SessionCard
      key={sessionView.session.id}
      sessionView={sessionView}
      now={now}
      onPress={() => navigation.navigate('SessionDetail', { sessionId: sessionView.session.id })}
    />
  ));
  const reset = { label: t('schedule.resetFilters'), onPress: () => chooseFilters(NO_FILTERS) };

  return (
    <>
      <Page
        title={t('tabs.Schedule')}
        rightAction={bell}
        requiredData={['sessions', 'activities', 'coaches']}
        optionalData={['bookings', 'posts']}
        rows={rows}
      >
        <DayStrip days={days} chosen={day} onChoose={chooseDay} />
        <WrapRow spread>
          <AppText variant="overline" role="heading" aria-level={2}>
            {formats.longDay(day)}
          </AppText>
          <Chip
            role="button"
            icon={FilterIcon}
            label={filterCount > 0 ? `${t('schedule.filters')} (${filterCount})` : t('schedule.filters')}
            selected={filterCount > 0}
            onPress={() => setFiltering(true)}
          />
        </WrapRow>
        {sessionViews.length === 0 &&
          (filterCount > 0 ? (
            <StatePlaceholder icon={FilterIcon} text={t('schedule.noMatch')} action={reset} />
          ) : (
            <StatePlaceholder icon={ScheduleIcon} text={t('schedule.emptyDay')} />
          ))}
      </Page>
      {filtering && (
        <FilterSheet filters={filters} onChange={chooseFilters} onDismiss={() => setFiltering(false)} />
      )}
    </>
  );
}
