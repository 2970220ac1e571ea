import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { StatePlaceholder } from '../components/StatePlaceholder';
import { AppText } from '../components/AppText';
import { BellIcon } from '../components/icons';
import { WrapRow } from '../components/WrapRow';
import { Page } from '../components/Page';
import { ListCard } from '../components/ListCard';
import { useFormats } from '../hooks/useFormats';
import { usePosts } from '../hooks/usePosts';
import { radius, palette, space } from '../theme';
import type { StackScreenProps } from '../types/routes';

export function NewsScreen({ navigation }: StackScreenProps<'News'>) {
  const { t } = useTranslation();
  const formats = useFormats();
  const posts = usePosts();

  const rows = posts.map(({ id, topic, title, body, publishedAt, unread }) => (
    <ListCard
      key={id}
      stripeColor={unread ? palette.mint : palette.edgeStrong}
      onPress={() => navigation.navigate('Post', { postId: id })}
    >
      <WrapRow spread>
        <AppText variant="footnote">{`${t(`topics.${topic}`)} · ${formats.fullDate(formats.dateOf(publishedAt))}`}</AppText>
        {unread && <View accessible role="img" aria-label={t('news.unread')} style={styles.dot} />}
      </WrapRow>
      <AppText variant={unread ? 'bodyBold' : 'body'} color={palette.text}>
        {title}
      </AppText>
      <AppText variant="footnote" numberOfLines={3}>
        {body}
      </AppText>
    </ListCard>
  ));

  return (
    <Page back title={t('news.title')} requiredData={['posts']} rows={rows}>
      {posts.length === 0 && <StatePlaceholder icon={BellIcon} text={t('news.none')} />}
    </Page>
  );
}

const styles = StyleSheet.create({
  dot: { width: space[8], height: space[8], borderRadius: radius.round, backgroundColor: palette.mint },
});
