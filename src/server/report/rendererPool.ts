import path from 'node:path';
import { TooLargeError } from '~/server/core/errors';
import { createThreadPool } from '~/server/core/threadPool';
import type { RenderRequest } from './renderFile';

/** Rendering is synchronous for seconds, which would stop the worker's heartbeat and other jobs. */
export const rendererPool = createThreadPool<RenderRequest, Uint8Array>({
  filename: path.join(__dirname, 'worker.cjs'),
  timeoutMs: 30 * 60_000,
  // From 2,048 MB, V8 lets a heap grow to four times its live data instead of twice.
  heapLimitMb: 2000,
  createLimitError: (cause, { format, data }) =>
    new TooLargeError(
      `rendering exceeded its limits: footprintId=${data.id}, format=${format}, cause=${cause}`,
      { key: 'report.errors.reportTooLarge', values: { name: data.inputs.product.name } }
    ),
});
