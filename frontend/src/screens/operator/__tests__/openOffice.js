import { render } from '@testing-library/react-native';
import { View } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { fakeStorage } from '../../../../../test/flows/support/parts/storage.js';
import CompanyProvider from '../../../components/providers/CompanyProvider';
import DraftProvider from '../../../components/providers/DraftProvider';
import LegsAndAlertsProvider from '../../../components/providers/LegsAndAlertsProvider';
import PositionsProvider from '../../../components/providers/PositionsProvider';
import { useCompany } from '../../../context/CompanyContext';
import { CurrentUserContext } from '../../../context/CurrentUserContext';
import { LookProvider } from '../../../context/LookContext';
import { ServicesContext } from '../../../context/ServicesContext';
import { ToastProvider } from '../../../context/ToastContext';
import { TranslationProvider } from '../../../context/TranslationContext';
import RouteStack from '../../../navigation/RouteStack';
import { TYPEFACES } from '../../../theme/theme';
import { observable } from '../../../utils/observable';
import { userStore } from '../../../utils/userStore';

const COMPANY = {
  id: 'company',
  name: 'Valira Tours',
  timezone: 'Europe/Andorra',
  defaultLang: 'en',
};

/** A service's watcher of an observable. */
export const watching =
  (source) =>
  (...args) => {
    const { next } = args.at(-1);
    next(source.get());
    return source.subscribe(next);
  };

export const always = (data) => watching(observable(data));

function LoadedOffice({ routes }) {
  if (!useCompany().company) return null;
  return (
    <PositionsProvider>
      <LegsAndAlertsProvider>
        <DraftProvider>
          <GestureHandlerRootView>
            <RouteStack routes={routes} />
          </GestureHandlerRootView>
        </DraftProvider>
      </LegsAndAlertsProvider>
    </PositionsProvider>
  );
}

/**
 * Opens the first of some `routes` for a dispatcher, with no server. `lists` are the company's, such
 * as its drivers, and `stored` is what the phone holds, by name. Gives all the services.
 */
export async function openOffice({ routes, lists, stored = {}, services: ownServices }) {
  const store = userStore(fakeStorage(), 'dispatcher');
  await Promise.all(Object.entries(stored).map(([name, value]) => store.write(name, value)));
  const services = {
    locales: ['en-GB'],
    settings: {},
    storage: { getItem: async () => null },
    connection: observable(true),
    company: {
      watch: always(COMPANY),
      watchList: (name, ...args) => always(lists[name] ?? [])(...args),
      readClock: async () => ({ now: Date.now(), utcOffsetMin: 60 }),
    },
    ...ownServices,
  };
  await render(
    <ServicesContext value={services}>
      <LookProvider IconSet={View} typefaces={TYPEFACES}>
        <TranslationProvider>
          <CurrentUserContext value={{ store }}>
            <CompanyProvider companyId="company">
              <ToastProvider>
                <LoadedOffice routes={routes} />
              </ToastProvider>
            </CompanyProvider>
          </CurrentUserContext>
        </TranslationProvider>
      </LookProvider>
    </ServicesContext>,
  );
  return services;
}
