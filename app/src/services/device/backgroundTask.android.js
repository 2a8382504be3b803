// expo-background-fetch starts the script from a broadcast, and Android 15 gives such a process no
// network. expo-background-task holds a job of the system, which has one.
import { BackgroundTaskResult, registerTaskAsync } from "expo-background-task";
import { defineTask } from "expo-task-manager";

// A name stays with the library that first registered it, so this is not the fetch's "catch-up".
const TASK = "catch-up-job";
const INTERVAL_MINUTES = 15;

/** As in backgroundTask.js. */
export function runInBackground(work) {
  defineTask(TASK, () =>
    work().then(
      () => BackgroundTaskResult.Success,
      () => BackgroundTaskResult.Failed,
    ),
  );
  // If the system refuses, the queue runs while the app is open.
  registerTaskAsync(TASK, { minimumInterval: INTERVAL_MINUTES }).catch(
    () => {},
  );
}
