// expo-task-manager, with expo-background-fetch and expo-background-task. Timers run in a task on
// both phones.
import { Platform } from "react-native";
import { hasNetwork, setNetwork } from "./network";

const defined = new Map();

/** `{ library, options }` of each registered task, by name. */
export const registered = new Map();

export const taskManager = {
  defineTask: (name, executor) => void defined.set(name, executor),
};

const registering = (library) => async (name, options) => {
  if (!defined.has(name)) throw new Error(`Task '${name}' is not defined`);
  registered.set(name, { library, options });
};

export const backgroundFetch = {
  BackgroundFetchResult: { NoData: 1, NewData: 2, Failed: 3 },
  registerTaskAsync: registering("fetch"),
};

export const backgroundTask = {
  BackgroundTaskResult: { Success: 1, Failed: 2 },
  registerTaskAsync: registering("task"),
};

async function wake([name, { library }]) {
  const run = () => defined.get(name)({});
  // Android starts a job only with a network, and gives a fetch none.
  if (library === "task") return hasNetwork() ? run() : null;
  if (Platform.OS === "ios") return run();
  const hadNetwork = hasNetwork();
  setNetwork(false);
  return run().finally(() => setNetwork(hadNetwork));
}

/** Does what the system does when it wakes the app, and gives each task's result. */
export const wakeInBackground = () => Promise.all([...registered].map(wake));
