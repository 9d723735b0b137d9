import { LookProvider } from '@kerbtime/frontend/src/context/LookContext';
import { ServicesContext } from '@kerbtime/frontend/src/context/ServicesContext';
import { lazy, Suspense } from 'react';
import { createRoot } from 'react-dom/client';
import { I18nextProvider } from 'react-i18next';
import GuestScreen from './guest/GuestScreen';
import NoViewPage from './page/NoViewPage';
import PageGround from './page/PageGround';
import PageGuard from './page/PageGuard';
import SvgIcon from './page/SvgIcon';
import { WEB_TYPEFACES } from './page/typefaces';
import { translator } from './words/translator';

const SCREENS = { guest: GuestScreen, agency: lazy(() => import('./agency/AgencyScreen')) };

/** Shows the page of the link in the address bar. */
function LinkSite({ link, services }) {
  const Screen = SCREENS[link.kind];
  return (
    <ServicesContext value={services}>
      <LookProvider IconSet={SvgIcon} typefaces={WEB_TYPEFACES}>
        <I18nextProvider i18n={translator}>
          <PageGround>
            <PageGuard>
              <Suspense fallback={<NoViewPage connection="connecting" />}>
                {Screen ? <Screen link={link} /> : <NoViewPage connection="invalid" />}
              </Suspense>
            </PageGuard>
          </PageGround>
        </I18nextProvider>
      </LookProvider>
    </ServicesContext>
  );
}

/** Renders an `openLink`, with the few services that the app's kit asks for. */
export function showSite({ link, tiles }) {
  const services = {
    otherApps: { open: (url) => window.open(url, '_blank', 'noreferrer') },
    settings: { tiles, linksUrl: '.' },
  };
  createRoot(document.getElementById('root')).render(<LinkSite link={link} services={services} />);
}
