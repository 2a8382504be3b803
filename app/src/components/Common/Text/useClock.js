import { calendarDateOf } from "@acquisition-crm/core";
import { useSyncExternalStore } from "react";
import { AppState } from "react-native";

const MINUTE_MS = 60_000;

const listeners = new Set();
let timer;
let appState;

// One timer set for midnight would miss a change of time zone, and timers sleep in the background.
function tick() {
  clearTimeout(timer);
  timer = setTimeout(tick, MINUTE_MS - (Date.now() % MINUTE_MS));
  listeners.forEach((listener) => listener());
}

function onEachMinute(listener) {
  if (listeners.size === 0) {
    tick();
    appState = AppState.addEventListener("change", tick);
  }
  listeners.add(listener);
  return () => {
    listeners.delete(listener);
    if (listeners.size > 0) return;
    clearTimeout(timer);
    appState.remove();
  };
}

const today = () => calendarDateOf(new Date());
const offset = () => new Date().getTimezoneOffset();

/** Today's date in the device's time zone. It changes at midnight. */
export const useToday = () => useSyncExternalStore(onEachMinute, today);

/** For what shows a time of day: renders it again when the device's time zone changes. */
export const useTimeZone = () => useSyncExternalStore(onEachMinute, offset);
