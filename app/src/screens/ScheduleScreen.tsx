import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { ActionButton } from '../components/ActionButton';
import { LookupPlaceholder } from '../components/LookupPlaceholder';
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
import { useNews } from '../hooks/useNews';
import { useSchedule } from '../hooks/useSchedule';
import { NO_FILTERS } from '../utils/schedule';

export function ScheduleScreen() {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const formats = useFormats();
  const {
    now,
    days,
    opensOn,
    day,
    chooseDay,
    sessionViews,
    ended,
    lookup,
    filters,
    filterCount,
    chooseFilters,
  } = useSchedule();
  const unread = useNews().filter(item => item.unread).length;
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

  function whyEmpty() {
    const emptyDay = { icon: ScheduleIcon, text: t('schedule.emptyDay') };
    if (lookup) return <LookupPlaceholder lookup={lookup} {...emptyDay} />;
    if (filterCount === 0) return <StatePlaceholder {...emptyDay} />;
    return <StatePlaceholder icon={FilterIcon} text={t('schedule.noMatch')} action={reset} />;
  }

  return (
    <>
      <Page
        title={t('tabs.Schedule')}
        rightAction={bell}
        requiredData={['sessions', 'activities', 'coaches']}
        optionalData={['bookings', 'posts']}
        rows={rows}
      >
        <DayStrip days={days} opensOn={opensOn} chosen={day} onChoose={chooseDay} />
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
        {ended.hidden > 0 && (
          <ActionButton
            variant="outline"
            label={t('schedule.showEnded', { count: ended.hidden })}
            onPress={ended.show}
          />
        )}
        {sessionViews.length === 0 && whyEmpty()}
      </Page>
      {filtering && (
        <FilterSheet filters={filters} onChange={chooseFilters} onDismiss={() => setFiltering(false)} />
      )}
    </>
  );
}
