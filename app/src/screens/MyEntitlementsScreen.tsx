import { useTranslation } from 'react-i18next';
import { ActionButton } from '../components/ActionButton';
import { StatePlaceholder } from '../components/StatePlaceholder';
import { AppText } from '../components/AppText';
import { TicketIcon } from '../components/icons';
import { WrapRow } from '../components/WrapRow';
import { Page } from '../components/Page';
import { Pill } from '../components/Pill';
import { Section } from '../components/Section';
import { ActiveEntitlementCard } from '../components/shop/ActiveEntitlementCard';
import { PendingOrderCard } from '../components/shop/PendingOrderCard';
import { ListCard } from '../components/ListCard';
import { useFormats } from '../hooks/useFormats';
import { useMyEntitlements } from '../hooks/useMyEntitlements';
import { useOpenSession } from '../hooks/useOpenSession';
import { useOpenTab } from '../hooks/useOpenTab';
import { endedText } from '../i18n/productText';
import { palette } from '../theme';
import type { StackScreenProps } from '../types/routes';

export function MyEntitlementsScreen({ route }: StackScreenProps<'MyEntitlements'>) {
  const { t } = useTranslation();
  const formats = useFormats();
  const openTab = useOpenTab();
  const openSession = useOpenSession();
  const { today, active, ended, toPay, sessionView, coversSession } = useMyEntitlements(
    route.params?.sessionId,
  );

  const backToSession = sessionView && (
    <ActionButton
      variant={coversSession ? 'solid' : 'outline'}
      label={t('entitlements.backToSession', { name: sessionView.activity.name })}
      onPress={() => openSession(sessionView.session.id)}
    />
  );

  return (
    <Page
      back
      overline={t('tabs.Profile')}
      title={t('entitlements.title')}
      signInMessage={t('profile.signInMessage')}
      requiredData={['entitlements']}
      optionalData={['orders', 'products']}
      footer={backToSession}
    >
      {toPay.map(order => (
        <PendingOrderCard key={order.id} order={order} />
      ))}
      {active.map(entitlement => (
        <ActiveEntitlementCard key={entitlement.id} entitlement={entitlement} today={today} />
      ))}
      {active.length + toPay.length === 0 && (
        <StatePlaceholder
          icon={TicketIcon}
          text={t('entitlements.none')}
          action={{ label: t('shop.browse'), onPress: () => openTab('Shop') }}
        />
      )}
      {ended.length > 0 && (
        <Section title={t('entitlements.ended')}>
          {ended.map(entitlement => (
            <ListCard key={entitlement.id} stripeColor={palette.edgeStrong}>
              <WrapRow spread>
                <AppText variant="bodyStrong">{entitlement.name}</AppText>
                <Pill label={t(`entitlements.status.${entitlement.status}`)} />
              </WrapRow>
              <AppText variant="footnote">{endedText(t, formats, entitlement)}</AppText>
            </ListCard>
          ))}
        </Section>
      )}
    </Page>
  );
}
