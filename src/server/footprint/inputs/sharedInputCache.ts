import { hash } from 'node:crypto';
import { sumBy } from 'es-toolkit';
import type { Library } from '~/domain/calculation/libraryInputs';
import type { ReferencedIds } from '~/domain/calculation/libraryReferences';
import type { CompanyContext } from '~/server/core/context';
import { createMemoryCache, type MemoryCache } from '~/server/core/memoryCache';
import { loadLibraryByIds } from '~/server/library/loadLibrary';
import { loadSiteInputs, type SiteData } from '~/server/site/loadSiteInputs';

// An edit of a draft changes neither the library nor the site's data, so both are kept for as long
// as the library revisions stay the same. `revisionKey` names the company and the revisions that the
// transaction has read. It is null in a transaction that may have written, which bypasses the cache.

const BYTES_PER_RECORD = 500;

const libraryCache = createMemoryCache<Library>('library', (library) => {
  const recordCount = sumBy(Object.values(library), ({ length }) => length);
  const inputCount = sumBy(library.processes, ({ inputs }) => inputs.length);
  return (recordCount + inputCount) * BYTES_PER_RECORD;
});

const siteCache = createMemoryCache<SiteData>('site', ({ site, outputsByProductId }) => {
  const recordCount = sumBy(site.emissionSources, ({ records }) => 1 + records.length);
  return (1 + recordCount + outputsByProductId.size) * BYTES_PER_RECORD;
});

async function readThroughCache<T>(
  cache: MemoryCache<T>,
  key: string | null,
  load: () => Promise<T>
): Promise<T> {
  if (key === null) return load();
  const value = cache.get(key) ?? (await load());
  cache.set(key, value);
  return value;
}

export function loadCachedLibrary(
  transaction: CompanyContext,
  revisionKey: string | null,
  ids: ReferencedIds
): Promise<Library> {
  const key = revisionKey && `${revisionKey}:${hash('sha256', JSON.stringify(ids))}`;
  return readThroughCache(libraryCache, key, () => loadLibraryByIds(transaction, ids));
}

export function loadCachedSiteData(
  transaction: CompanyContext,
  revisionKey: string | null,
  { siteId, timeRangeId }: { siteId: string; timeRangeId: string }
): Promise<SiteData> {
  const key = revisionKey && `${revisionKey}:${siteId}:${timeRangeId}`;
  return readThroughCache(siteCache, key, () => loadSiteInputs(transaction, siteId, timeRangeId));
}
