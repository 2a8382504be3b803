import { Button } from "../Controls/Button";
import { EmptyState } from "../Lists/EmptyState";

/** Map providers refuse to be framed, so a browser shows their page in a tab of its own. */
export function WebPage({ name, url }) {
  return (
    <EmptyState
      icon="open-in-new"
      title={`The ${name} opens in a new tab`}
      hint={new URL(url).host}
    >
      <Button
        mode="contained"
        label={`Open ${name}`}
        onPress={() => window.open(url, "_blank", "noopener,noreferrer")}
      />
    </EmptyState>
  );
}
