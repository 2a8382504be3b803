import { format } from "../Common/Text/format";

/** "840 kB", "12.4 MB", "1.2 GB". */
export function describeBytes(bytes) {
  if (bytes >= 1e9) return `${format.number(bytes / 1e9, 1)}\u00a0GB`;
  if (bytes >= 1e6) return `${format.number(bytes / 1e6, 1)}\u00a0MB`;
  return `${format.number(Math.ceil(bytes / 1e3), 0)}\u00a0kB`;
}
