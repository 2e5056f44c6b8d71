/** Resolves with a store's state once that passes a test. */
export const whenState = (store, passes) =>
  new Promise((resolve) => {
    const check = () => passes(store.get()) && resolve(store.get());
    store.subscribe(check);
    check();
  });
