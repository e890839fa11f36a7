/** `make`, called once for each key. A WeakMap lets the keys be collected. */
export const memoize =
  (make, made = new Map()) =>
  key => {
    if (!made.has(key)) {
      made.set(key, make(key));
    }
    return made.get(key);
  };
