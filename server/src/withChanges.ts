/** The very same object if nothing differs, so that callers can tell what needs storing. */
export function withChanges<Value extends object>(value: Value, changes: Partial<Value>): Value {
  const differs = Object.entries(changes).some(([key, changed]) => value[key as keyof Value] !== changed);
  return differs ? { ...value, ...changes } : value;
}
