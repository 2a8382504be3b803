import { networkError } from "../../src/services/api/ApiError";
import { createFakeBackend } from "../../src/services/api/fake";
import { hasNetwork } from "./phone/network";

/** The fake that the app talks to in place of HTTP. Each test has a new one. */
export let backend;

/** What answers at an address instead of `backend`. */
export const elsewhere = new Map();

export const createHttpTransport =
  ({ serverUrl }) =>
  (request) =>
    hasNetwork()
      ? (elsewhere.get(serverUrl) ?? backend).transport(request)
      : Promise.reject(networkError());

beforeEach(() => {
  backend = createFakeBackend();
  elsewhere.clear();
});
