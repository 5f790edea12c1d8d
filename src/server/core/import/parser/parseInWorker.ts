import path from 'node:path';
import { IMPORT_LIMITS } from '~/schemas/import';
import { ApiError } from '../../errors';
import { createThreadPool } from '../../threadPool';
import type { FileErrorCode, ParsedFile, ParseRequest, ParseResponse } from './parsedFile';

const PARSE_TIMEOUT_MS = 30_000;
const HEAP_LIMIT_MB = 512;

const LIMITS_BY_ERROR_CODE: Partial<Record<FileErrorCode, number>> = {
  tooManyRows: IMPORT_LIMITS.rowCount,
  tooManyColumns: IMPORT_LIMITS.columnCount,
  unpackedTooLarge: IMPORT_LIMITS.unpackedMb,
};

export const parserPool = createThreadPool<ParseRequest, ParseResponse>({
  filename: path.join(__dirname, 'worker.cjs'),
  timeoutMs: PARSE_TIMEOUT_MS,
  heapLimitMb: HEAP_LIMIT_MB,
  // Loading a thread takes longer than parsing 5,000 rows.
  minThreadCount: 1,
  createLimitError: (cause) => createFileError('fileTooComplex', cause),
});

export function createFileError(code: FileErrorCode, cause = '', rowNumber = 0): ApiError {
  const limit = LIMITS_BY_ERROR_CODE[code];
  return new ApiError(limit ? 413 : 400, `import file is refused: code=${code}, cause=${cause}`, {
    key: `importer.errors.${code}`,
    values: { limit: limit?.toLocaleString('en-US') ?? '', row: rowNumber },
  });
}

/** Parses an untrusted file in a thread whose heap and running time are limited. */
export async function parseInWorker(
  fileName: string,
  content: ArrayBuffer,
  encoding: string | undefined
): Promise<ParsedFile> {
  const request = { fileName, content, encoding, limits: IMPORT_LIMITS };
  const response = await parserPool.run(request);
  if ('file' in response) return response.file;
  throw createFileError(response.errorCode, response.cause, response.rowNumber);
}
