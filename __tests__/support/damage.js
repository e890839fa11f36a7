const rewrite = change => (storage, key, at) =>
  storage.values.set(key, change(storage.values.get(key).trimEnd(), at));

/** Ways to spoil one stored value: `(store, key, at)`. */
export const DAMAGE = {
  lost: (storage, key) => storage.values.delete(key),
  unreadable(storage, key) {
    const { beforeRead, values } = storage;
    const spoilt = values.get(key);
    storage.beforeRead = read =>
      read === key && values.get(key) === spoilt
        ? Promise.reject(new Error())
        : beforeRead(read);
  },
  cut: rewrite((json, at) => json.slice(0, at % json.length)),
  'cut by a character': rewrite(json => json.slice(0, -1)),
  'zeroed in part': rewrite((json, at) => {
    const start = at % json.length;
    return `${json.slice(0, start)}\0\0\0\0${json.slice(start + 4)}`;
  }),
  'of another shape': rewrite(() => '{"parts":7}'),
  'a list of something else': rewrite(() => '[{"name":1},null]'),
  'with a misspelt key': rewrite(json =>
    json.replace('"consultation"', '"consultatio"'),
  ),
  'with a broken time': rewrite(json =>
    json.replace('"createdAt":"2', '"createdAt":"'),
  ),
  'with month 19': rewrite(json =>
    json.replace(/("updatedAt":"\d+)-\d\d/, '$1-19'),
  ),
  'with a letter in a phone': rewrite(json =>
    json.replace('"phone":"', '"phone":"x'),
  ),
  'with a broken id': rewrite(json => json.replace('"id":"0', '"id":"z')),
  'with a null field': rewrite(json =>
    json.replace(/"consultation":"[^"]*"/, '"consultation":null'),
  ),
};
