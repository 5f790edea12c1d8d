import type { JobReference } from '~/schemas/job';
import type { CompanyContext, ServiceContext, UserContext } from '../context';
import type { Job } from '../database/client';
import { classifyDatabaseError } from '../database/databaseErrors';
import { runInTransaction } from '../database/transaction';
import { convertToApiError, loadErrorBody } from '../errorResponse';
import { ApiError } from '../errors';
import { assertCompanyAccess } from '../http/authorize';
import { loadActor } from '../session/actor';
import { createTaskHandler, type TaskHandler, type TaskType } from './task';

const MAX_JOB_ATTEMPTS = 3;

/** `progress` is from 0 to 1. */
export type ProgressReporter = (progress: number) => Promise<void>;

export interface JobSteps<Payload, Prepared> {
  /** Does the slow work. It runs again after a crash, so it must not change any record. */
  prepare(
    context: UserContext,
    payload: Payload,
    reportProgress: ProgressReporter
  ): Promise<Prepared>;
  /** Makes the changes and returns the job's result. It commits with the `succeeded` status. */
  commit(transaction: UserContext, prepared: Prepared, payload: Payload): Promise<object>;
}

/** For the steps of a job that only a company route enqueues. */
export function requireCompanyContext(context: UserContext): CompanyContext {
  const { companyId } = context;
  if (companyId === null) throw new Error('context.companyId is null in a job of a company');
  return { ...context, companyId };
}

/** Matches the job only while no later attempt has taken it over. */
function buildAttemptFilter({ id, attemptCount }: Job) {
  return { id, attemptCount, status: 'running' } as const;
}

async function runAttempt<Payload, Prepared>(
  serviceContext: ServiceContext,
  job: Job,
  steps: JobSteps<Payload, Prepared>
): Promise<void> {
  if (job.attemptCount > MAX_JOB_ATTEMPTS) {
    throw new ApiError(500, `job was interrupted ${MAX_JOB_ATTEMPTS} times: jobId=${job.id}`, {
      key: 'error.jobInterrupted',
    });
  }
  const { database } = serviceContext;
  const actor = await loadActor(database, job.userId);
  const context = { ...serviceContext, actor, companyId: job.companyId, language: job.language };
  await assertCompanyAccess(context);

  const where = buildAttemptFilter(job);
  const payload = job.payload as Payload;
  const prepared = await steps.prepare(context, payload, async (progress) => {
    await database.job.updateMany({ where, data: { progress } });
  });
  await runInTransaction(context, async (transaction) => {
    const result = await steps.commit(transaction, prepared, payload);
    // With `toJSON`, Prisma does not check each value of `result`, or refuse the undefined ones.
    const data = { status: 'succeeded', progress: 1, result: { toJSON: () => result } } as const;
    await transaction.database.job.update({ where, data, select: { id: true } });
  });
}

async function recordFailure(context: ServiceContext, job: Job, error: unknown): Promise<void> {
  const apiError = convertToApiError(error);
  context.logger[apiError.status >= 500 ? 'error' : 'info'](
    { err: error, jobId: job.id },
    'job failed'
  );
  const errorBody = await loadErrorBody({ ...context, language: job.language }, apiError);
  await context.database.job.updateMany({
    where: buildAttemptFilter(job),
    data: { status: 'failed', error: errorBody },
  });
}

/** Returns the handler of the jobs that `enqueueJob` starts with `type`. */
export function createJobHandler<Payload, Prepared>(
  type: TaskType<Payload>,
  steps: JobSteps<Payload, Prepared>
): TaskHandler {
  return createTaskHandler<JobReference>({ name: type.name }, async (context, { jobId }) => {
    const [job] = await context.database.job.updateManyAndReturn({
      where: { id: jobId, status: { in: ['queued', 'running'] } },
      data: { status: 'running', attemptCount: { increment: 1 } },
    });
    if (!job) return;

    try {
      await runAttempt(context, job, steps);
    } catch (error) {
      const errorKind = classifyDatabaseError(error);
      // Rethrowing makes the queue retry the job.
      if (errorKind === 'unavailable' || errorKind === 'writeConflict') throw error;
      await recordFailure(context, job, error);
    }
  });
}
