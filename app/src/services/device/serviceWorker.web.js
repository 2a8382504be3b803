// The service worker keeps one whole build for starts without a connection. It fetches a new one
// while the app runs, and that takes over at the next start, before anything can have been typed.

const TAKE_OVER_MS = 5000;
const NUDGE_MS = 500;

/** Resolves to whether the waiting build has taken over. It does not under another open tab. */
function takeOver(waiting) {
  // Chrome can leave the switch pending until the next page or worker loads.
  const nudges = setInterval(() => new Worker("/nudge.js"), NUDGE_MS);
  return new Promise((resolve) => {
    navigator.serviceWorker.oncontrollerchange = () => resolve(true);
    navigator.serviceWorker.onmessage = () => resolve(false);
    setTimeout(resolve, TAKE_OVER_MS, false);
    waiting.postMessage("takeOver");
  }).finally(() => clearInterval(nudges));
}

// Without a connection this fails, and the stored build goes on.
const fetchNewestBuild = () =>
  navigator.serviceWorker
    .register("/service-worker.js")
    .then((registration) => registration.update())
    .catch(() => {});

export async function startWithNewestBuild(start) {
  // Browsers offer none over plain http, and the dev server has none.
  if (!navigator.serviceWorker || process.env.NODE_ENV !== "production")
    return start();

  const { waiting } =
    (await navigator.serviceWorker.getRegistration().catch(() => null)) ?? {};
  if (waiting && (await takeOver(waiting))) return window.location.reload();

  start();
  fetchNewestBuild();
  // An app on a home screen can stay open for weeks.
  document.addEventListener("visibilitychange", () => {
    if (!document.hidden) fetchNewestBuild();
  });
}
