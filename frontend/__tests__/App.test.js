import { signInLink } from '@kerbtime/domain/company';
import { aLeg, at } from '@kerbtime/domain/route/__tests__/samples';
import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { noop } from 'es-toolkit';
import { press, type } from '../../test/flows/support/gestures.js';
import App from '../App';
import { draftName } from '../src/drafts/keptDrafts';
import {
  always,
  aPlannedRun,
  officeServices,
  OWNER,
  ownersStore,
} from '../src/screens/operator/__tests__/officeServices';
import { observable } from '../src/utils/observable';

// These tests need the whole app, with its session and modes, but no server.

beforeEach(() => jest.useFakeTimers({ now: at('06:00') }));
afterEach(() => jest.useRealTimers());

/** Opens the app for a `user`, who may be a `member` of the company in `officeServices`. */
async function openApp({ user = null, member = null, stored, ...office } = {}) {
  const auth = {
    watchUser(onUser) {
      onUser(user);
      return noop;
    },
    watchMember: always(member),
    watchDriver: always(null),
    readEndedRole: async () => null,
    checkSession: noop,
    signOut: async () => {},
  };
  const connection = { ...observable(true), start: noop };
  const services = { ...officeServices(office), auth, connection, driving: {}, team: {} };
  await ownersStore(services, stored);
  await render(<App services={services} />);
  return services;
}

const expectText = async (text) => expect(await screen.findByText(text)).toBeVisible();

describe('before signing in', () => {
  test('the privacy policy can be read', async () => {
    const { otherApps } = await openApp();
    await press('Privacy policy');
    expect(otherApps.open).toHaveBeenCalledWith('https://kerbtime.example/privacy');
  });

  test('by mail, the app says that an unconfirmed password goes', async () => {
    await openApp();
    await press('E-mail me a sign-in link');
    await expectText(/signing in this way removes that password/);
  });
});

describe('a user with no role', () => {
  const { user } = OWNER;

  test('stays signed in when someone else’s link is opened', async () => {
    const { incomingLinks, settings } = await openApp({ user });
    await act(() => incomingLinks.open(signInLink(settings.linksUrl, 'a'.repeat(32))));
    await expectText('You are already signed in');
  });

  test('changes the app’s language', async () => {
    await openApp({ user });
    await press('Account', /Language/, 'Deutsch');
    await expectText('Mein Konto löschen');
  });

  test('cannot delete their account until DELETE is typed', async () => {
    await openApp({ user });
    await press('Account', /Delete my account/);
    await type('Type DELETE to confirm', 'DELET');
    expect(screen.getByRole('button', { name: 'Type DELETE above first' })).toBeDisabled();
  });

  test('starts a company in the phone’s time zone, also under that zone’s old name', async () => {
    await openApp({ user, stored: { mode: 'operator' }, services: { timeZone: 'Asia/Calcutta' } });
    await expectText('India · Kolkata');
  });
});

describe('an operator', () => {
  const openBoard = ({ stored, ...office }) =>
    openApp({ ...OWNER, ...office, stored: { mode: 'operator', ...stored } });

  const showTab = async (name) => fireEvent.press(await screen.findByLabelText(name));

  test('whose phone cannot read a draft gets the board, and is told', async () => {
    await openBoard({ stored: { [draftName(OWNER.member.companyId, 'run')]: 'damaged' } });
    expect(await screen.findByText(/could not read all your drafts/)).toBeOnTheScreen();
    expect(screen.getByRole('heading', { name: 'Live board' })).toBeOnTheScreen();
  });

  test('who signs out leaves no shared manifest on the phone', async () => {
    const { documents } = await openBoard({ legs: [aLeg()] });
    await press(/^K 4821.*picked up/, 'Share PDF', 'Back');
    await showTab('Company');
    await press(/Account/, /Sign out/);
    expect(documents.cached.size).toBe(1);

    await press('Sign out of this phone');
    await screen.findByText('Forgot password?');
    expect(documents.cached.size).toBe(0);
  });

  test('who signs out is warned of an unsaved draft, also after switching mode', async () => {
    await openBoard({ plans: [aPlannedRun()] });
    await showTab('Runs');
    await press(/Caldea/, 'Move Hotel B', /Move up/, 'Back');
    await showTab('Company');
    await press(/Account/, /Switch mode/, 'Account', /Sign out/);
    await expectText(/^1 run has unsaved changes/);
  });
});
