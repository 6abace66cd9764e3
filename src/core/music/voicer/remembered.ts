const CACHE_SIZE = 4000;

export function remembered<Value>(known: Map<string, Value>, facts: string, workOut: () => Value): Value {
  let value = known.get(facts);
  if (value) return value;
  if (known.size >= CACHE_SIZE) known.clear();
  value = workOut();
  known.set(facts, value);
  return value;
}
