import { readFileSync } from 'node:fs';
import { deleteRecordsOf } from '../../dev/server/records.js';
import { auth, db } from '@kerbtime/functions/src/core/firebase.js';
import { Timestamp } from 'firebase-admin/firestore';

// `node restore.js RECORDING PASSWORD` puts a recorded company back into the emulators, in place
// of whatever a test has made of it.

const [file, password] = process.argv.slice(2);

const withTimestamps = (key, value) =>
  value?._seconds ? new Timestamp(value._seconds, value._nanoseconds) : value;

const { companyId, owner, driver, firestore } = JSON.parse(readFileSync(file), withTimestamps);

await deleteRecordsOf([companyId]);

const batch = db.batch();
for (const [path, fields] of Object.entries(firestore)) batch.set(db.doc(path), fields);
await batch.commit();

await auth.deleteUsers([owner.uid, driver.uid]);
await Promise.all([owner, driver].map((user) => auth.createUser({ ...user, password })));
