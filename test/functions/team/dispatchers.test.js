import { FULL_DAY_MS } from '@kerbtime/domain/shared';
import { beforeEach, describe, expect, test } from 'vitest';
import { newAccount, newCompany } from '../../support/company.js';
import { addDispatcher, invite } from '../../support/dispatchers.js';
import { db, stored, storedWhere } from '../../support/records.js';
import { expectRefusal } from '../../support/refusals.js';

let company;
beforeEach(async () => {
  company = await newCompany();
});

const remove = ({ uid }) => company.owner.call('removeDispatcher', { userId: uid });

describe('an invitation', () => {
  let invited;
  let code;
  beforeEach(async () => {
    invited = await newAccount();
    ({ code } = await invite(company, invited.email));
  });

  const accept = (account, typed = code) => account.call('acceptInvitation', { code: typed });
  const storedInvitations = () => storedWhere('invites', 'companyId', company.id);

  test('makes a dispatcher of the one who received it', async () => {
    await accept(invited, code.toLowerCase());
    expect(await stored(`operatorMembers/${invited.uid}`)).toMatchObject({
      companyId: company.id,
      role: 'dispatcher',
    });
  });

  test('cannot be had by registering its address', async () => {
    await expectRefusal(accept(invited, 'AAAA-AAAA-AAAA'), 'team.inviteNotFound');
  });

  test('cannot be had with the drivers’ code', async () => {
    await expectRefusal(accept(invited, company.code), 'team.inviteCodeLength');
  });

  test('cannot be passed on to another address', async () => {
    await expectRefusal(accept(await newAccount()), 'team.inviteOtherAddress');
  });

  test('does not let a removed dispatcher back in', async () => {
    await accept(invited);
    await remove(invited);
    await expectRefusal(accept(invited), 'team.inviteNotFound');
  });

  test('expires after a week', async () => {
    const [{ id, sentAt }] = await storedInvitations();
    await db.doc(`invites/${id}`).update({ sentAt: sentAt - 7 * FULL_DAY_MS });
    await expectRefusal(accept(invited), 'team.inviteNotFound');
  });

  test('can be withdrawn', async () => {
    await company.owner.call('withdrawInvitation', { email: invited.email });
    await expectRefusal(accept(invited), 'team.inviteNotFound');
  });

  test('cannot be withdrawn by another company', async () => {
    await (await newCompany()).owner.call('withdrawInvitation', { email: invited.email });
    expect(await storedInvitations()).toHaveLength(1);
  });

  test('is replaced by the next one to its address', async () => {
    await invite(company, invited.email);
    await expectRefusal(accept(invited), 'team.inviteNotFound');
  });

  test('is stored without its code', async () => {
    expect(JSON.stringify(await storedInvitations())).not.toMatch(
      new RegExp(code.replaceAll('-', '-?')),
    );
  });

  test('does not take an owner from their own company', async () => {
    const { owner } = await newCompany();
    const mail = await invite(company, owner.email);
    await expectRefusal(accept(owner, mail.code), 'team.alreadyOperator');
  });

  test('is written in the language asked for', async () => {
    const mail = await invite(company, invited.email, 'es');
    expect(mail.subject).toBe('Únete a Valira Tours en Kerbtime');
  });
});

test('someone who is in the company is not invited again', async () => {
  await expectRefusal(invite(company, company.owner.email.toUpperCase()), 'team.alreadyMember');
});

test('a dispatcher cannot invite others', async () => {
  const dispatcher = await addDispatcher(company);
  await expectRefusal(
    dispatcher.call('inviteDispatcher', { email: 'friend@example.com' }),
    'common.notAllowed',
  );
});

describe('removing', () => {
  test('a dispatcher ends their access at once', async () => {
    const dispatcher = await addDispatcher(company);
    await remove(dispatcher);
    await expectRefusal(dispatcher.call('companyClock'), 'common.notAllowed');
  });

  test('the owner is refused', async () => {
    await expectRefusal(remove(company.owner), 'common.notAllowed');
  });

  test('another company’s dispatcher is refused', async () => {
    await expectRefusal(remove(await addDispatcher(await newCompany())), 'common.notFound');
  });
});
