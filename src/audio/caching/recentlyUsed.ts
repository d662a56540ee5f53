/** A map that forgets what was used longest ago, once its entries weigh more than `capacity`. */
export function createRecentlyUsed<Key, Value>(
  capacity: number,
  weigh: (value: Value) => number = () => 1,
  onForgotten?: (value: Value) => void,
) {
  const entries = new Map<Key, Value>();
  let weight = 0;

  function remove(key: Key) {
    const value = entries.get(key);
    if (value === undefined) return;
    entries.delete(key);
    weight -= weigh(value);
  }

  return {
    remove,
    /** Does not count as a use. */
    peek: (key: Key) => entries.get(key),
    get(key: Key): Value | undefined {
      const value = entries.get(key);
      if (value !== undefined) {
        entries.delete(key);
        entries.set(key, value);
      }
      return value;
    },
    set(key: Key, value: Value) {
      remove(key);
      entries.set(key, value);
      weight += weigh(value);
      while (weight > capacity) {
        const oldest = entries.keys().next().value as Key;
        onForgotten?.(entries.get(oldest) as Value);
        remove(oldest);
      }
    },
  };
}

/** Such a map for each owner, which lasts as long as the owner does. */
export function perOwner<Value>(capacity: number, weigh?: (value: Value) => number) {
  const maps = new WeakMap<object, ReturnType<typeof createRecentlyUsed<string, Value>>>();
  return (owner: object) => {
    const map = maps.get(owner) ?? createRecentlyUsed<string, Value>(capacity, weigh);
    maps.set(owner, map);
    return map;
  };
}

/** Remembers each owner's last `count` answers by key, and works out only the others. */
export function rememberedPerOwner<Value>(count: number) {
  const answersOf = perOwner<Value>(count);
  return async (owner: object, key: string, workOut: () => Promise<Value>) => {
    const answers = answersOf(owner);
    let answer = answers.get(key);
    if (answer === undefined) answers.set(key, (answer = await workOut()));
    return answer;
  };
}

/**
 * Keeps the last few results, and shares a load that is under way. A failed load is forgotten.
 * @param dispose Is given a result that is no longer kept, after every `then` already on its promise.
 */
export function createRecentLoads<Value>(
  capacity: number,
  load: (key: number) => Promise<Value>,
  dispose?: (value: Value) => void,
) {
  const loads = createRecentlyUsed<number, Promise<Value>>(capacity, undefined, (loading) =>
    loading.then(dispose).catch(() => {}),
  );

  function start(key: number) {
    const loading = load(key);
    loads.set(key, loading);
    loading.catch(() => {
      if (loads.peek(key) === loading) loads.remove(key);
    });
    return loading;
  }

  return {
    has: (key: number) => loads.peek(key) !== undefined,
    get: (key: number) => loads.get(key) ?? start(key),
  };
}
