import { useTranslation } from 'react-i18next';
import { LookupPlaceholder } from '../components/LookupPlaceholder';
import { AppText } from '../components/AppText';
import { BellIcon } from '../components/icons';
import { Page } from '../components/Page';
import { useFormats } from '../hooks/useFormats';
import { useOpenPost } from '../hooks/useOpenPost';
import type { StackScreenProps } from '../types/routes';

export function PostScreen({ route }: StackScreenProps<'Post'>) {
  const { postId } = route.params;
  const { t } = useTranslation();
  const formats = useFormats();
  const { post, lookup } = useOpenPost(postId);

  return (
    <Page
      back
      overline={post && t(`topics.${post.topic}`)}
      title={post?.title ?? t('news.title')}
      requiredData={['posts']}
    >
      {post ? (
        <>
          <AppText variant="footnote">{formats.fullDateOf(post.publishedAt)}</AppText>
          <AppText selectable>{post.body}</AppText>
        </>
      ) : (
        <LookupPlaceholder lookup={lookup} icon={BellIcon} text={t('news.unavailable')} />
      )}
    </Page>
  );
}
