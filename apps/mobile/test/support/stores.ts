// A module's store outlives the app that a test launched. Each test gets them as a new process would.
const mockStores = [];

jest.mock('zustand', () => {
  const zustand = jest.requireActual('zustand');
  return {
    ...zustand,
    create(initial) {
      mockStores.push(zustand.create(initial));
      return mockStores.at(-1);
    },
  };
});

beforeEach(() => mockStores.forEach((store) => store.setState(store.getInitialState(), true)));
