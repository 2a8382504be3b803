import { i18n } from "@acquisition-crm/core";
import { Button } from "../Controls/Button";
import { EmptyState } from "../Lists/EmptyState";

/** Map providers refuse to be framed, so a browser shows their page in a tab of its own. */
export function WebPage({ url, openLabel }) {
  return (
    <EmptyState
      icon="open-in-new"
      title={i18n.t("This page opens in a new tab")}
      hint={new URL(url).host}
    >
      <Button
        mode="contained"
        label={openLabel}
        onPress={() => window.open(url, "_blank", "noopener,noreferrer")}
      />
    </EmptyState>
  );
}
