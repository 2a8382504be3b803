import { i18n } from "@acquisition-crm/core";
import { useState } from "react";
import { Button } from "../Controls/Button";

/** The few rows that matter most, `first`, until the person asks for all `items`. */
export function ShortList({ items, first, renderItem }) {
  const [unfolded, setUnfolded] = useState(false);
  const hidden = items.length - first.length;

  return (
    <>
      {(unfolded ? items : first).map(renderItem)}
      {hidden > 0 && (
        <Button
          mode="text"
          label={
            unfolded
              ? i18n.t("Show fewer")
              : i18n.t("Show {count} more", { count: hidden })
          }
          onPress={() => setUnfolded(!unfolded)}
        />
      )}
    </>
  );
}
