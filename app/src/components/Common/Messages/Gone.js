import { EmptyState } from "../Lists/EmptyState";

/** For a screen whose record was deleted, here or on another device, or has not synced yet. */
export function Gone({ noun }) {
  return (
    <EmptyState
      icon="file-question-outline"
      title={`This ${noun} is not here`}
      hint="It was deleted, or it has not reached this device yet."
    />
  );
}
