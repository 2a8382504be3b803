import { ipKeyGenerator, MemoryStore, rateLimit } from "express-rate-limit";
import { MINUTE } from "../time.js";
import { ApiError } from "./errors.js";
import { fewAtOnce } from "./fewAtOnce.js";

const byAddress = (request) => ipKeyGenerator(request.ip ?? "");
const byUser = (request) => request.user.id;

/** One middleware for each limit, and `close`. Each process counts for itself. */
export function createRateLimits(limits) {
  const stores = [];

  function limiter(limit, what, minutes, keyGenerator, options) {
    const store = new MemoryStore();
    stores.push(store);
    const period = minutes === 1 ? "a minute" : `in ${minutes} minutes`;
    const message = `At most ${limit} ${what} ${period}. Try again later.`;
    return rateLimit({
      limit,
      windowMs: minutes * MINUTE,
      keyGenerator,
      store,
      standardHeaders: false,
      legacyHeaders: false,
      validate: false,
      handler(request, response, next) {
        const waitMs = request.rateLimit.resetTime - Date.now();
        response.set("Retry-After", Math.max(1, Math.ceil(waitMs / 1000)));
        next(new ApiError(429, "rate_limited", message));
      },
      ...options,
    });
  }

  return {
    failedSignIns: [
      limiter(
        limits.failedSignIns,
        "failed sign-ins",
        15,
        (request) =>
          `${byAddress(request)} ${request.body.email} ${request.passwordVersion}`,
        { skipSuccessfulRequests: true },
      ),
      // Each try costs a password hash, also with a new e-mail address every time.
      limiter(10 * limits.failedSignIns, "failed sign-ins", 15, byAddress, {
        skipSuccessfulRequests: true,
      }),
    ],
    failedPasswordChanges: limiter(
      limits.failedSignIns,
      "wrong passwords",
      15,
      byUser,
      { skipSuccessfulRequests: true },
    ),
    registrations: limiter(
      limits.registrations,
      "registrations",
      60,
      byAddress,
    ),
    // A pull or a download holds memory, and an upload room on disk, for as long as the client likes.
    syncCalls: [
      limiter(limits.syncCalls, "sync calls", 1, byUser),
      fewAtOnce(8, byUser),
    ],
    uploads: [
      limiter(limits.uploads, "uploads", 1, byUser),
      fewAtOnce(16, byUser),
    ],
    downloads: [
      limiter(limits.downloads, "downloads", 1, byUser),
      fewAtOnce(32, byUser),
    ],
    mapPictures: limiter(limits.downloads, "map pictures", 1, byAddress),
    geocodings: limiter(limits.geocodings, "address lookups", 1, byUser),
    close: () => stores.forEach((store) => store.shutdown()),
  };
}
