let log;

afterEach(() => log?.mockRestore());

/** For a test that causes a failure: catches what the app logs about it, and gives the mock. */
export const catchLog = () =>
  (log = jest.spyOn(console, "warn").mockImplementation(() => {}));
