import type { Topic } from '@core/api/news';
import { useMemberServices } from '../context/ServicesContext';
import { useAsyncAction } from './useAsyncAction';

export function useTopicChange(topic: Topic) {
  const { profile } = useMemberServices();
  return useAsyncAction((wanted: boolean) => profile.saveProfile({ topics: { [topic]: wanted } }));
}
