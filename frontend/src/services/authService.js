import { pickFields, refusal } from '@kerbtime/domain/shared';
import {
  createUserWithEmailAndPassword,
  onIdTokenChanged,
  sendPasswordResetEmail,
  signInWithCustomToken,
  signInWithEmailAndPassword,
  signOut,
} from 'firebase/auth';
import { ERASING_CALL } from './backend';

const REASON_BY_AUTH_CODE = {
  'auth/email-already-in-use': 'account.emailTaken',
  'auth/invalid-credential': 'account.wrongPassword',
  'auth/invalid-email': 'common.emailInvalid',
  'auth/password-does-not-meet-requirements': 'account.passwordWeak',
  'auth/too-many-requests': 'account.tooManyTries',
  'auth/user-disabled': 'account.disabled',
  'auth/user-not-found': 'account.wrongPassword',
  'auth/wrong-password': 'account.wrongPassword',
};

function refuse({ code }) {
  throw refusal(REASON_BY_AUTH_CODE[code] ?? 'common.unreachable');
}

export const createAuthService = ({ auth, call, update, watchRecord }) => ({
  watchUser: (onUser) =>
    onIdTokenChanged(auth, (user) =>
      onUser(user && pickFields(user, ['uid', 'email', 'emailVerified'])),
    ),
  watchMember: (uid, listener) => watchRecord(`operatorMembers/${uid}`, listener),
  watchDriver: (uid, listener) => watchRecord(`drivers/${uid}`, listener),

  createAccount: ({ email, password }) =>
    createUserWithEmailAndPassword(auth, email, password).catch(refuse),

  async signInByPassword({ email, password }) {
    await signInWithEmailAndPassword(auth, email, password).catch(refuse);
    // Revoked sessions end by themselves within the hour, so signing in does not wait for this.
    call('endRevokedSessions').catch(() => {});
  },

  /** Succeeds for an address without an account too, so that nobody learns who has one. */
  async mailPasswordReset({ email, lang }) {
    auth.languageCode = lang;
    try {
      await sendPasswordResetEmail(auth, email);
    } catch (error) {
      if (error.code !== 'auth/user-not-found') refuse(error);
    }
  },

  requestMagicCode: ({ email, lang }) => call('requestMagicCode', { email, lang }),

  /** Takes a link's `{ token }` or `{ email, code }`, and gives `{ passwordRemoved }`. */
  async signInByMail(proof) {
    const { customToken, passwordRemoved } = await call('redeemMagicCode', proof);
    await signInWithCustomToken(auth, customToken).catch(refuse);
    return { passwordRemoved };
  },

  /** Takes a link's `{ token }` or a `{ code }`. */
  async confirmAddress(proof) {
    await call('confirmAddress', proof);
    await auth.currentUser.reload().catch(refuse);
  },

  /** Why the user's role as 'operator' or 'driver' last ended, as the server noted it, or null. */
  async readEndedRole(role) {
    await auth.authStateReady();
    const token = await auth.currentUser?.getIdTokenResult(true);
    return token?.claims.endedRoles?.[role] ?? null;
  },

  accountExists: async (uid) => (await call('accountExists', { uid })).exists,

  /** The SDK signs out a user whom Auth reports as revoked or deleted. Offline, it does not. */
  checkSession: () => auth.currentUser?.reload().catch(() => {}),
  signOut: () => signOut(auth),

  saveDriverProfile: (uid, { name, phone }) => update(`drivers/${uid}`, { name, phone }),
  deleteDriver: (input) => call('deleteDriver', input, ERASING_CALL),
  deleteAccount: (input) => call('deleteAccount', input, ERASING_CALL),
});
