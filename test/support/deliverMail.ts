import { sendMailJob } from '@/backend/mail/sendMailJob';
import { runQueuedJobs } from '@test/support/inProcess';
import { readMail } from '@test/support/mail';
import { WORKER_SUFFIX } from '@test/support/testDatabase';

/** In a database test: sends the queued mail, and returns all mail to `address`, oldest first. */
export async function deliverMail(address: string) {
  await runQueuedJobs(sendMailJob);
  return readMail(address, WORKER_SUFFIX);
}
