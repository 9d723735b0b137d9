import { render } from '@testing-library/react-native';
import { View } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { press } from '../../../../../test/flows/support/gestures.js';
import CompanyProvider from '../../../components/providers/CompanyProvider';
import DraftProvider from '../../../components/providers/DraftProvider';
import LegsAndAlertsProvider from '../../../components/providers/LegsAndAlertsProvider';
import PositionsProvider from '../../../components/providers/PositionsProvider';
import { KerbButton } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { CurrentUserContext } from '../../../context/CurrentUserContext';
import { LookProvider } from '../../../context/LookContext';
import { ServicesContext } from '../../../context/ServicesContext';
import { ToastProvider } from '../../../context/ToastContext';
import { TranslationProvider } from '../../../context/TranslationContext';
import RouteStack from '../../../navigation/RouteStack';
import { TYPEFACES } from '../../../theme/theme';
import { officeServices, OWNER, ownersStore } from './officeServices';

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
 * Opens the first of some `routes` for a company's owner. `stored` is what the phone holds, by name.
 * The other options are those of `officeServices`, which it gives.
 */
export async function openOffice({ routes, stored, ...office }) {
  const services = officeServices(office);
  const store = await ownersStore(services, stored);
  await render(
    <ServicesContext value={services}>
      <LookProvider IconSet={View} typefaces={TYPEFACES}>
        <TranslationProvider>
          <CurrentUserContext value={{ ...OWNER, store }}>
            <CompanyProvider companyId={OWNER.member.companyId}>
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

/** As `openOffice`, and goes to a `route` from a screen that it can return to. */
export async function openRoute(route, params, { routes, ...office }) {
  const Start = ({ navigation }) => (
    <KerbButton label="Open" onPress={() => navigation.navigate(route, params)} />
  );
  const services = await openOffice({ routes: { Start, ...routes }, ...office });
  await press('Open');
  return services;
}
