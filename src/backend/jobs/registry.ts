import { accessJobs } from '@/backend/access/jobs';
import { accountJobs } from '@/backend/accounts/jobs';
import { billingJobs } from '@/backend/billing/jobs';
import { contentJobs } from '@/backend/content/jobs';
import { deviceJobs } from '@/backend/devices/jobs';
import { parkingJobs } from '@/backend/parking/jobs';
import { patrolJobs } from '@/backend/patrol/jobs';
import { portalJobs } from '@/backend/portal/jobs';
import { serviceRequestJobs } from '@/backend/serviceRequests/jobs';
import { shopJobs } from '@/backend/shop/jobs';
import type { Job } from '@/backend/jobs/job';
import { maintenanceJob } from '@/backend/jobs/maintenanceJob';
import { sendMailJob } from '@/backend/mail/sendMailJob';
import { removeStoredFilesJob } from '@/backend/storage/files';
import { sweepUnusedFilesJob } from '@/backend/storage/sweepUnusedFilesJob';

export const jobs: Job<unknown>[] = [
  maintenanceJob,
  sendMailJob,
  removeStoredFilesJob,
  sweepUnusedFilesJob,
  ...accessJobs,
  ...accountJobs,
  ...billingJobs,
  ...contentJobs,
  ...deviceJobs,
  ...parkingJobs,
  ...patrolJobs,
  ...portalJobs,
  ...serviceRequestJobs,
  ...shopJobs,
];
