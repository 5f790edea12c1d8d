import { EventEmitter, once } from 'node:events';
import { delay, noop, retry } from 'es-toolkit';
import { parseCronItems, type Runner, run, type WorkerEvents } from 'graphile-worker';
import { assertDatabaseMigrated } from '~/server/core/database/migrationStatus';
import { parserPool } from '~/server/core/import/parser/parseInWorker';
import type { Infrastructure } from '~/server/core/infrastructure';
import { createQueueLogger } from '~/server/core/jobs/queueLogger';
import { createTaskList } from '~/server/core/jobs/task';
import { startHeartbeat, unlockStoppedWorker } from '~/server/core/jobs/workerHeartbeat';
import { taskHandlers } from '~/server/registry/tasks';
import { createShutdownSignal } from './shutdown';

/** A new task wakes the worker at once, but the next task of a named queue waits for a poll. */
const POLL_INTERVAL_MS = 200;
const RECONNECT_DELAY_MS = 1000;

function startRunner(infrastructure: Infrastructure, events: WorkerEvents): Promise<Runner> {
  const { configuration, logger } = infrastructure;
  return run({
    connectionString: configuration.DATABASE_URL,
    concurrency: configuration.WORKER_CONCURRENCY,
    pollInterval: POLL_INTERVAL_MS,
    noHandleSignals: true,
    // With batching, a failure to record a task's outcome stops the runner. Without it, that
    // failure is an unhandled rejection, which ends the process.
    preset: { worker: { completeJobBatchDelay: 0, failJobBatchDelay: 0 } },
    logger: createQueueLogger(logger),
    events,
    taskList: createTaskList(infrastructure, taskHandlers),
    parsedCronItems: parseCronItems(
      taskHandlers.flatMap(({ name, schedule }) =>
        schedule ? { task: name, match: schedule } : []
      )
    ),
  });
}

/**
 * Runs tasks until `shutdownSignal` aborts or a queue query fails. After such a failure, the pool may
 * hold locks on tasks that it is not running, so it stops and releases all of its locks.
 */
async function runWorkerPool(
  infrastructure: Infrastructure,
  shutdownSignal: AbortSignal
): Promise<void> {
  const { database, logger } = infrastructure;
  const events: WorkerEvents = new EventEmitter();
  const poolCreation = once(events, 'pool:create');
  const runner = await startRunner(infrastructure, events);
  const stopRequest = once(events, 'worker:getJob:error', { signal: shutdownSignal }).catch(noop);
  const [{ workerPool }] = await poolCreation;
  const stopHeartbeat = await startHeartbeat(infrastructure, workerPool.id);
  logger.info({ workerPoolId: workerPool.id }, 'worker started');

  await Promise.race([runner.promise, stopRequest]);
  // `stop` lets the running tasks finish. It rejects if the runner has stopped by itself.
  await Promise.allSettled([runner.stop(), runner.promise]);
  stopHeartbeat();
  logger.info({ workerPoolId: workerPool.id }, 'worker stopped');
  await retry(() => unlockStoppedWorker(database, workerPool.id), {
    delay: RECONNECT_DELAY_MS,
    shouldRetry: () => !shutdownSignal.aborted,
  });
}

/** Runs queued tasks, through database outages, until SIGTERM or SIGINT. */
export async function startWorker(infrastructure: Infrastructure): Promise<void> {
  const { configuration, logger } = infrastructure;
  await assertDatabaseMigrated(configuration.DATABASE_URL);
  parserPool.start();

  const shutdownSignal = createShutdownSignal(logger);
  while (!shutdownSignal.aborted) {
    try {
      await runWorkerPool(infrastructure, shutdownSignal);
    } catch (error) {
      logger.error({ err: error }, 'worker failed');
      await delay(RECONNECT_DELAY_MS);
    }
  }
  process.exit(0);
}
