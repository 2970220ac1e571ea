import { useMemberServices } from '../context/ServicesContext';
import { useCached } from './useCached';
import { useSignal } from './useSignal';

export function usePosts() {
  const marks = useSignal(useMemberServices().readMarks.marks);
  return (useCached('posts') ?? []).map(post => ({
    ...post,
    unread: !post.readAt && !marks.includes(post.id),
  }));
}
