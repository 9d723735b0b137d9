/** Makes the record that makes a `signedIn` caller an operator. */
export const membership = ({ uid, email, validSince }, companyId, role) => ({
  companyId,
  userId: uid,
  role,
  email,
  validSince,
});
