import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { StatePlaceholder } from '../components/StatePlaceholder';
import { AppText } from '../components/AppText';
import { BellIcon } from '../components/icons';
import { WrapRow } from '../components/WrapRow';
import { Page } from '../components/Page';
import { ListCard } from '../components/ListCard';
import { useFormats } from '../hooks/useFormats';
import { useMarkNotificationsRead, useNews } from '../hooks/useNews';
import { useOpenNotification } from '../hooks/useOpenNotification';
import { radius, palette, space } from '../theme';

export function NewsScreen() {
  const { t } = useTranslation();
  const formats = useFormats();
  const news = useNews();
  const open = useOpenNotification();
  useMarkNotificationsRead();

  const rows = news.map(({ id, kind, postId, topic, title, body, at, unread }) => (
    <ListCard
      key={id}
      stripeColor={unread ? palette.mint : palette.edgeStrong}
      onPress={() => open({ kind, postId })}
    >
      <WrapRow spread>
        <AppText variant="footnote">{`${t(topic === 'personal' ? 'news.personal' : `topics.${topic}`)} · ${formats.fullDateOf(at)}`}</AppText>
        {unread && <View accessible role="img" aria-label={t('news.unread')} style={styles.dot} />}
      </WrapRow>
      <AppText variant={unread ? 'bodyBold' : 'body'} color={palette.text}>
        {title}
      </AppText>
      <AppText variant="footnote" numberOfLines={kind === 'post' ? 3 : undefined}>
        {body}
      </AppText>
    </ListCard>
  ));

  return (
    <Page back title={t('news.title')} requiredData={['posts']} optionalData={['notifications']} rows={rows}>
      {news.length === 0 && <StatePlaceholder icon={BellIcon} text={t('news.none')} />}
    </Page>
  );
}

const styles = StyleSheet.create({
  dot: { width: space[8], height: space[8], borderRadius: radius.round, backgroundColor: palette.mint },
});
