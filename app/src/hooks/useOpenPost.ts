import { useEffect } from 'react';
import { useMemberServices } from '../context/ServicesContext';
import { useQueryLookup } from './useLookup';
import { usePosts } from './usePosts';

/** The post on screen, which showing marks as read. */
export function useOpenPost(postId: string) {
  const { readMarks } = useMemberServices();
  const post = usePosts().find(({ id }) => id === postId);

  useEffect(() => {
    if (post?.unread) readMarks.markRead(postId);
  }, [readMarks, postId, post?.unread]);

  return { post, lookup: useQueryLookup('posts', !post) };
}
