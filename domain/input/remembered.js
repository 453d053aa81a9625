/** `read`, run only once for each first argument. */
export function remembered(read) {
  const results = new Map();
  return (key, context) => {
    if (!results.has(key)) results.set(key, read(key, context));
    return results.get(key);
  };
}
