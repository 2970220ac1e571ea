import { createContext, type ReactNode, useContext, useEffect, useState, useSyncExternalStore } from 'react';
import { I18nextProvider } from 'react-i18next';
import { createServices, type Services, type Vendors } from '../services/createServices';
import type { MemberServices } from '../services/memberServices';
import { clearToasts } from '../utils/toast';

const ServicesContext = createContext<Services | null>(null);
const MemberServicesContext = createContext<MemberServices | null>(null);

interface ServicesProviderProps extends Vendors {
  children: ReactNode;
}

export function ServicesProvider({ children, ...vendors }: ServicesProviderProps) {
  const [services] = useState(() => createServices(vendors));
  const member = useSyncExternalStore(services.member.subscribe, services.member.get);
  useEffect(() => services.sync.start(), [services]);
  // What was said to one member is not for the next.
  useEffect(() => services.account.signOutCount.subscribe(clearToasts), [services]);
  return (
    <ServicesContext value={services}>
      <MemberServicesContext value={member}>
        <I18nextProvider i18n={services.settings.translator}>{children}</I18nextProvider>
      </MemberServicesContext>
    </ServicesContext>
  );
}

/** The services that last as long as the app runs. */
export function useServices(): Services {
  const services = useContext(ServicesContext);
  if (!services) throw new Error('useServices needs a ServicesProvider');
  return services;
}

/** The services of whoever is here now, a member or a visitor. Each sign-in and sign-out replaces them. */
export function useMemberServices(): MemberServices {
  const services = useContext(MemberServicesContext);
  if (!services) throw new Error('useMemberServices needs a ServicesProvider');
  return services;
}
