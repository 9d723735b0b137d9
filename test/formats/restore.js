import { readFileSync } from 'node:fs';
import { deleteRecordsOf, storeRecords } from '../../dev/server/records.js';
import { auth } from '@kerbtime/functions/src/core/firebase.js';
import { Timestamp } from 'firebase-admin/firestore';

// A test's own server loads this file. When it is sent `{ file, password }`, it puts that recorded
// company back into the emulators, in place of whatever a test has made of it, and then answers.

const withTimestamps = (key, value) =>
  value?._seconds ? new Timestamp(value._seconds, value._nanoseconds) : value;

process.on('message', async ({ file, password }) => {
  const { companyId, owner, driver, firestore } = JSON.parse(readFileSync(file), withTimestamps);
  await deleteRecordsOf([companyId]);
  await storeRecords(firestore);

  await auth.deleteUsers([owner.uid, driver.uid]);
  await Promise.all([owner, driver].map((user) => auth.createUser({ ...user, password })));
  process.send('restored');
});
