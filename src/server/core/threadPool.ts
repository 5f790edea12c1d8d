import { Piscina } from 'piscina';

const MAX_THREAD_COUNT = 2;
const IDLE_TIMEOUT_MS = 15 * 60_000;

const poolsByFilename = new Map<string, Piscina>();

interface ThreadPoolOptions<Request> {
  /** A CommonJS module that exports the function to run. */
  filename: string;
  timeoutMs: number;
  heapLimitMb: number;
  /** This many threads stay loaded while the pool is idle. Others start on demand. */
  minThreadCount?: number;
  /** Returns the error of a request that exceeded `timeoutMs` or `heapLimitMb`. */
  createLimitError(cause: string, request: Request): Error;
}

interface ThreadPool<Request, Result> {
  /** Loads the threads of `minThreadCount` before the first request needs them. */
  start(): void;
  run(request: Request): Promise<Result>;
}

export function createThreadPool<Request, Result>({
  filename,
  timeoutMs,
  heapLimitMb,
  minThreadCount = 0,
  createLimitError,
}: ThreadPoolOptions<Request>): ThreadPool<Request, Result> {
  function getPool(): Piscina<Request, Result> {
    const pool =
      poolsByFilename.get(filename) ??
      new Piscina({
        filename,
        execArgv: [],
        // An idle thread would otherwise block its event loop, and never release its heap.
        atomics: 'disabled',
        minThreads: minThreadCount,
        maxThreads: MAX_THREAD_COUNT,
        idleTimeout: IDLE_TIMEOUT_MS,
        resourceLimits: { maxOldGenerationSizeMb: heapLimitMb },
      });
    poolsByFilename.set(filename, pool);
    return pool;
  }

  function run(request: Request): Promise<Result> {
    const signal = AbortSignal.timeout(timeoutMs);
    return getPool()
      .run(request, { signal })
      .catch((error: NodeJS.ErrnoException) => {
        const isOverLimit = signal.aborted || error.code === 'ERR_WORKER_OUT_OF_MEMORY';
        throw isOverLimit ? createLimitError(String(error), request) : error;
      });
  }

  return { start: getPool, run };
}

/** Ends every thread. A later request starts a new one. */
export async function destroyThreadPools(): Promise<void> {
  const pools = [...poolsByFilename.values()];
  poolsByFilename.clear();
  await Promise.all(pools.map((pool) => pool.destroy()));
}
