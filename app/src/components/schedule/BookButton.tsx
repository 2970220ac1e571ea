import { useTranslation } from 'react-i18next';
import { useBookingFlow } from '../../hooks/useBookingFlow';
import { useFormats } from '../../hooks/useFormats';
import { useOnline } from '../../hooks/useOnline';
import { useSessionPayment } from '../../hooks/useSessionPayment';
import { balanceText, renewalText } from '../../i18n/productText';
import type { SessionView } from '../../utils/schedule';
import { ActionButton } from '../ActionButton';
import { ChoiceRow } from '../ChoiceRow';
import { TicketIcon } from '../icons';
import { Notice } from '../Notice';
import { PromptSheet } from '../PromptSheet';
import { OverlapNotice } from '../shop/OverlapNotice';
import { PendingOrderNotice } from '../shop/PendingOrderNotice';

interface BookButtonProps {
  sessionView: SessionView;
}

export function BookButton({ sessionView }: BookButtonProps) {
  const { t } = useTranslation();
  const formats = useFormats();
  const online = useOnline();
  const { obstacle, barred, start, chooser, closeChooser } = useBookingFlow(sessionView);
  const { orders, renewal } = useSessionPayment(sessionView);

  const closedLabel = t(
    sessionView.session.status === 'cancelled' ? 'session.cancelledByGym' : 'session.closed',
  );
  const label = { session_full: t('session.full'), session_closed: closedLabel, open: t('session.book') };

  function notice() {
    if (barred) return <Notice tone="bad" text={t('refusals.barred')} />;
    if (orders?.[0]) return <PendingOrderNotice order={orders[0]} forSession />;
    return renewal && <Notice icon={TicketIcon} text={renewalText(t, formats, renewal)} />;
  }

  return (
    <>
      {!obstacle && notice()}
      <ActionButton
        label={label[obstacle ?? 'open']}
        variant={obstacle ? 'outline' : 'solid'}
        disabled={obstacle !== null || barred || !online}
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
          <OverlapNotice session={sessionView.session} />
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
