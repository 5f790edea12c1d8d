import { LRUCache } from 'lru-cache';
import { BYTES_PER_MB } from '~/schemas/limits';

/** V8 lets its heap grow to four times the live data, and a process should stay under 1 GB. */
const MAX_CACHED_MB = 80;

const entries = new LRUCache<string, object>({ maxSize: MAX_CACHED_MB * BYTES_PER_MB });

export interface MemoryCache<Value> {
  get(key: string): Value | undefined;
  set(key: string, value: Value): void;
}

/** The caches from this function share one size limit, and drop their least recently used entries. */
export function createMemoryCache<Value extends object>(
  name: string,
  estimateBytes: (value: Value) => number
): MemoryCache<Value> {
  return {
    get: (key) => entries.get(`${name}:${key}`) as Value | undefined,
    set(key, value) {
      entries.set(`${name}:${key}`, value, { size: key.length + estimateBytes(value) });
    },
  };
}
