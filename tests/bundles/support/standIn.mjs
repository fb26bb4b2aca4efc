/** A native object: these members, and under any other name a method that does nothing. */
export const standIn = (members = {}) =>
  new Proxy(members, {
    get(target, name) {
      if (name in target) return target[name];
      // With a `then`, it would be taken for a promise that never settles.
      return name === 'then' || typeof name === 'symbol' ? undefined : () => {};
    },
  });
