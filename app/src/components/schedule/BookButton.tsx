import { useTranslation } from 'react-i18next';
import { useBookingFlow } from '../../hooks/useBookingFlow';
import { useFormats } from '../../hooks/useFormats';
import { useOnline } from '../../hooks/useOnline';
import { balanceText } from '../../i18n/productText';
import type { SessionView } from '../../utils/schedule';
import { ActionButton } from '../ActionButton';
import { ChoiceRow } from '../ChoiceRow';
import { PromptSheet } from '../PromptSheet';

interface BookButtonProps {
  sessionView: SessionView;
}

export function BookButton({ sessionView }: BookButtonProps) {
  const { t } = useTranslation();
  const formats = useFormats();
  const online = useOnline();
  const { obstacle, start, chooser, closeChooser } = useBookingFlow(sessionView);

  const closedLabel = t(
    sessionView.session.status === 'cancelled' ? 'session.cancelledByGym' : 'session.closed',
  );
  const label = { session_full: t('session.full'), session_closed: closedLabel, open: t('session.book') };

  return (
    <>
      <ActionButton
        label={label[obstacle ?? 'open']}
        variant={obstacle ? 'outline' : 'solid'}
        disabled={obstacle !== null || !online}
        busy={start.busy}
        onPress={start.run}
      />
      {chooser && (
        <PromptSheet
          title={t('session.choose')}
          text={`${sessionView.activity.name}\n${formats.dayAndHours(sessionView.session)}`}
          problem={chooser.confirm.problem}
          action={{
            label: t('session.confirm'),
            busy: chooser.confirm.busy,
            disabled: !online || !chooser.picked,
            onPress: chooser.confirm.run,
          }}
          dismissLabel={t('common.notNow')}
          onDismiss={closeChooser}
        >
          {chooser.eligible.map(entitlement => (
            <ChoiceRow
              key={entitlement.id}
              kind="radio"
              label={entitlement.name}
              detail={balanceText(t, formats, entitlement)}
              checked={entitlement === chooser.picked}
              onPress={() => chooser.pick(entitlement.id)}
            />
          ))}
        </PromptSheet>
      )}
    </>
  );
}
