// A stamp from the server's future would beat every edit until that day, so the server stores its
// own time instead. The record remembers each such exchange in `fastStamps`, as
// `{ key, sent, stored, clock }`, so that a repeat of the op gets the same stamp and changes nothing.
import { EPOCH, PERSONS_STEP_MS, newestStamp, personsStamp } from "./stamps.js";

// Sound clocks differ by this much.
const TOLERANCE_MS = 60_000;
const REMEMBERED = 40;

const iso = (ms) => new Date(ms).toISOString();

const isAhead = (stamp, now) => Date.parse(stamp) > now + TOLERANCE_MS;

const keysAhead = ({ changedAt }, now) =>
  Object.keys(changedAt).filter((key) => isAhead(changedAt[key], now));

/** For the stamps of erased content. One from the future would pass later work off as seen. */
export const withoutThoseAhead = (stamps, now) =>
  Object.fromEntries(
    Object.entries(stamps).filter(([, stamp]) => !isAhead(stamp, now)),
  );

function restamped(record, exchanges) {
  if (exchanges.length === 0) return record;
  const changedAt = { ...record.changedAt };
  for (const { key, stored } of exchanges) changedAt[key] = stored;
  return { ...record, changedAt, updatedAt: newestStamp(changedAt) };
}

const remembering = (record, exchanges) =>
  exchanges.length === 0
    ? record
    : {
        ...record,
        fastStamps: [...(record.fastStamps ?? []), ...exchanges].slice(
          -REMEMBERED,
        ),
      };

/** A device's copy with the stamps that the server has given it before. */
export function withKnownStamps(server, device) {
  const exchanges = (server.fastStamps ?? []).flatMap(
    ({ key, sent, stored }) => {
      // An automatic change stays just behind the value that it replaced.
      const step = Date.parse(device.changedAt[key]) - Date.parse(sent);
      return step >= 0 && step < PERSONS_STEP_MS
        ? { key, stored: iso(Date.parse(stored) + step) }
        : [];
    },
  );
  return restamped(device, exchanges);
}

/** For a record that was stored with such a stamp, by an earlier release or a wrong server clock. */
function healed(record, { now, clock }) {
  const stored = iso(Math.min(Date.parse(record.syncedAt) || now, now));
  const exchanges = keysAhead(record, now).map((key) => ({
    key,
    sent: record.changedAt[key],
    stored,
    clock,
  }));
  return remembering(restamped(record, exchanges), exchanges);
}

/**
 * Gives `[server, device]` without stamps from the future. `clock` is the account's clock at this
 * write, and `seenClock` the last that the device has heard of.
 */
export function withoutFastStamps(stored, sent, moment) {
  const { now, clock = now, seenClock = 0 } = moment;
  const isSound = ({ changedAt, fastStamps }) =>
    !fastStamps && !isAhead(newestStamp(changedAt), now);
  if (isSound(stored) && isSound(sent)) return [stored, sent];

  const server = healed(stored, { now, clock });
  const device = withKnownStamps(server, sent);
  // A request that arrives after its successor must not count as the later edit.
  const isOvertaken = (key) =>
    server.fastStamps?.some(
      (other) =>
        other.key === key &&
        other.sent > device.changedAt[key] &&
        other.clock > seenClock,
    );

  const exchanges = keysAhead(device, now).map((key) => ({
    key,
    sent: device.changedAt[key],
    stored: isOvertaken(key)
      ? EPOCH
      : personsStamp(server.changedAt[key], iso(now)),
    clock,
  }));
  return [remembering(server, exchanges), restamped(device, exchanges)];
}
