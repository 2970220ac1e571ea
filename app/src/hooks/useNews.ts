import { useFocusEffect } from '@react-navigation/native';
import { useCallback } from 'react';
import type { MemberNotification, Topic } from '@core/api/news';
import { useMemberServices } from '../context/ServicesContext';
import { useCached } from './useCached';
import { usePosts } from './usePosts';
import { useSignal } from './useSignal';

export interface NewsItem extends MemberNotification {
  /** `personal` is a notification about the member's own booking or payment. */
  topic: Topic | 'personal';
  unread: boolean;
}

/** What is under the bell, latest first: the posts, and the member's own notifications. */
export function useNews(): NewsItem[] {
  const marks = useSignal(useMemberServices().readMarks.marks);
  const personal = (useCached('notifications') ?? []).map((notification): NewsItem => ({
    ...notification,
    topic: 'personal',
    unread: !marks.includes(notification.id),
  }));
  const posts = usePosts().map((post): NewsItem => ({
    ...post,
    kind: 'post',
    postId: post.id,
    at: post.publishedAt,
  }));
  return [...personal.reverse(), ...posts].sort((a, b) => Date.parse(b.at) - Date.parse(a.at));
}

/** News shows the member's own notifications whole, so they have been read by the time that it is left. */
export function useMarkNotificationsRead() {
  const { readMarks } = useMemberServices();
  useFocusEffect(useCallback(() => readMarks.markNotificationsRead, [readMarks]));
}
