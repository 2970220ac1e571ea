import { useTranslation } from 'react-i18next';
import type { Topic } from '@core/api/news';
import { useOnline } from '../../hooks/useOnline';
import { useTopicChange } from '../../hooks/useTopicChange';
import { Notice } from '../Notice';
import { SwitchRow } from '../SwitchRow';

interface TopicSwitchProps {
  topic: Topic;
  on: boolean;
}

export function TopicSwitch({ topic, on }: TopicSwitchProps) {
  const { t } = useTranslation();
  const online = useOnline();
  const change = useTopicChange(topic);
  return (
    <>
      <SwitchRow
        label={t(`topics.${topic}`)}
        on={on}
        disabled={!online || change.busy}
        onChange={change.run}
      />
      {change.problem !== null && <Notice tone="bad" text={change.problem} />}
    </>
  );
}
