import {
  CODE_ALPHABET,
  invitationCodeSchema,
  invitationExpiry,
  invitationIsOpen,
  invitationSchema,
  INVITE_CODE_LENGTH,
} from '@kerbtime/domain/company';
import { APP_LANGUAGES, idField, refusal } from '@kerbtime/domain/shared';
import { Timestamp } from 'firebase-admin/firestore';
import { z } from 'zod';
import { randomCode } from '../accounts/randomCode.js';
import { owner, signedIn } from '../core/callers.js';
import { auth, db } from '../core/firebase.js';
import { countUse } from '../core/rateLimit.js';
import { recordOf } from '../core/records.js';
import { hashOf } from '../core/tokens.js';
import { sendLetter } from '../mail/letter.js';
import { countMail } from '../mail/limits.js';
import { checkedCompany, readCompany } from '../store/company.js';
import { companyRef, memberRef, ofCompany } from '../store/refs.js';
import { GUESS_LIMIT } from './codes.js';
import { checkDispatcher } from './endDispatching.js';
import { invitationMail } from './invitationMail.js';
import { membership } from './membership.js';

// Anyone can register any address with a password, so an address alone proves nothing. What
// makes a dispatcher is the code that was mailed to it.

const INVITE_LIMIT = { name: 'invite', uses: 20, minutes: 60 };

const invites = db.collection('invites');

/** A company has one invitation for an address, so a new one replaces the last. */
const invitationRef = (companyId, email) => invites.doc(hashOf(`${companyId}/${email}`));

async function refuseMember(companyId, email) {
  const found = await ofCompany('operatorMembers', companyId).where('email', '==', email).get();
  if (!found.empty) throw refusal('team.alreadyMember');
}

export const inviteDispatcher = {
  caller: owner,
  input: invitationSchema.extend({ lang: z.enum(APP_LANGUAGES).default('en') }),
  async run({ caller, input: { email, lang }, now, mail }) {
    await countUse(INVITE_LIMIT, caller.uid, now);
    await refuseMember(caller.companyId, email);
    await countMail({ name: 'invite', to: email, askedBy: await auth.getUser(caller.uid) }, now);
    const company = await readCompany(caller);
    const code = randomCode(CODE_ALPHABET, INVITE_CODE_LENGTH);

    // Mailing first leaves an earlier invitation standing if this one cannot be sent.
    await sendLetter(mail, invitationMail({ company: company.name, email, code, lang }));
    await db.runTransaction(async (transaction) => {
      await checkedCompany(transaction, company.id);
      transaction.set(invitationRef(company.id, email), {
        companyId: company.id,
        email,
        codeHash: hashOf(code),
        sentAt: now,
        expiresAt: Timestamp.fromMillis(invitationExpiry({ sentAt: now })),
      });
    });
  },
};

export const withdrawInvitation = {
  caller: owner,
  input: invitationSchema,
  async run({ caller, input }) {
    await invitationRef(caller.companyId, input.email).delete();
  },
};

export const acceptInvitation = {
  caller: signedIn,
  input: invitationCodeSchema,
  async run({ caller, input, now }) {
    await countUse(GUESS_LIMIT, caller.uid, now);
    const codeHash = hashOf(input.code);
    const [match] = (await invites.where('codeHash', '==', codeHash).get()).docs;
    if (!match) throw refusal('team.inviteNotFound');

    return db.runTransaction(async (transaction) => {
      const found = await transaction.getAll(match.ref, memberRef(caller.uid));
      const [invitation, member] = found.map(recordOf);
      const stillStands = invitation?.codeHash === codeHash && invitationIsOpen(invitation, now);
      if (!stillStands) throw refusal('team.inviteNotFound');
      if (invitation.email !== caller.email) throw refusal('team.inviteOtherAddress');
      if (member) throw refusal('team.alreadyOperator');

      const { companyId } = invitation;
      transaction.delete(match.ref);
      transaction.create(memberRef(caller.uid), membership(caller, companyId, 'dispatcher'));
      return { companyId };
    });
  },
};

/** Makes a dispatcher the owner, and the owner a dispatcher. */
export const handOverCompany = {
  caller: owner,
  input: z.object({ userId: idField }),
  run: ({ caller: { uid, companyId }, input: { userId } }) =>
    db.runTransaction(async (transaction) => {
      const company = await checkedCompany(transaction, companyId);
      if (company.ownerUserId !== uid) throw refusal('common.notAllowed');
      checkDispatcher(await transaction.get(memberRef(userId)), companyId);

      transaction.update(companyRef(companyId), { ownerUserId: userId });
      transaction.update(memberRef(userId), { role: 'owner' });
      transaction.update(memberRef(uid), { role: 'dispatcher' });
    }),
};
