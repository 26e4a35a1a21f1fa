import { LRUCache } from 'lru-cache';

const MAX_CACHED_TEXTS = 20_000;

/** Caches the results of the pure function `compute`. Callers share them, and must not mutate them. */
export const memoize = <T extends NonNullable<unknown>>(compute: (text: string) => T) => {
    const cache = new LRUCache<string, T>({ max: MAX_CACHED_TEXTS });
    return (text: string) => {
        const cached = cache.get(text);
        if (cached !== undefined) return cached;
        const result = compute(text);
        cache.set(text, result);
        return result;
    };
};
