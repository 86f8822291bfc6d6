// Records each real store, as zustand's testing guide does, so that stopping the app can reset them.
jest.mock('zustand', () => {
  const zustand = jest.requireActual('zustand');
  const stores = [];

  function createRecordedStore(initializer) {
    const store = zustand.create(initializer);
    stores.push(store);
    return store;
  }

  return {
    ...zustand,
    create: initializer => (initializer ? createRecordedStore(initializer) : createRecordedStore),
    resetStores: () => stores.forEach(store => store.setState(store.getInitialState(), true)),
  };
});
