import * as BackgroundFetch from "expo-background-fetch";
import * as TaskManager from "expo-task-manager";

const TASK = "catch-up";
const INTERVAL_SECONDS = 15 * 60;

const { NewData, NoData, Failed } = BackgroundFetch.BackgroundFetchResult;

/**
 * Has the system call `work` now and then, also once the app has ended. `work` resolves to whether
 * there was anything to do. Call this while the bundle loads: no screen mounts in the background.
 */
export function runInBackground(work) {
  TaskManager.defineTask(TASK, () =>
    work().then(
      (hadWork) => (hadWork ? NewData : NoData),
      () => Failed,
    ),
  );
  BackgroundFetch.registerTaskAsync(TASK, {
    minimumInterval: INTERVAL_SECONDS,
    // The person can switch background refresh off. The queue then runs while the app is open.
  }).catch(() => {});
}
