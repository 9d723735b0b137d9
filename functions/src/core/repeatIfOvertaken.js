import { GrpcStatus } from 'firebase-admin/firestore';

/** Runs `readAndWrite` again for as long as a write fails because its document has changed since. */
export async function repeatIfOvertaken(readAndWrite) {
  try {
    await readAndWrite();
  } catch (error) {
    if (error.code !== GrpcStatus.FAILED_PRECONDITION) throw error;
    await repeatIfOvertaken(readAndWrite);
  }
}
