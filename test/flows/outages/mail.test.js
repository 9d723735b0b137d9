import { fireEvent, waitFor } from '@testing-library/react-native';
import { newCompany } from '../../support/company.js';
import { expectOn } from '../support/expectations.js';
import { openBoard } from '../support/office.js';
import { openPhone } from '../support/phone.js';
import { stoppableServers } from './support.js';

const servers = stoppableServers();

describe('while mail is down', () => {
  // The functions log each mail that fails.
  beforeEach(() => {
    jest.spyOn(console, 'error').mockImplementation(() => {});
  });
  afterEach(() => jest.restoreAllMocks());

  async function expectSentOnSecondTry(phone, button, address) {
    servers.mail.stop();
    await phone.press(button);
    await expectOn(phone, /^The e-mail could not be sent/);

    await servers.mail.start();
    await phone.press(button);
    await waitFor(() => expect(servers.mail.inbox.at(-1)?.to).toBe(address));
  }

  test('a sign-in link is said not to be sent, and its address is kept', async () => {
    const phone = await openPhone();
    const address = `${phone.services.newId()}@example.com`;
    await phone.type('E-mail', address);
    await phone.press('E-mail me a sign-in link');
    await expectSentOnSecondTry(phone, 'Send the link', address);
  });

  test('an invitation is said not to be sent, and its address is kept', async () => {
    const office = await openBoard(await newCompany());
    await fireEvent.press(await office.findByLabelText('Company'));
    await fireEvent.press(await office.findByText('Dispatchers'));
    await office.press('Invite a dispatcher');
    await office.type('Their e-mail address', 'nuria@example.com');
    await expectSentOnSecondTry(office, 'Send invitation', 'nuria@example.com');
  });
});
