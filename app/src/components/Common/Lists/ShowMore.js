import { i18n } from "@acquisition-crm/core";
import { Button } from "../Controls/Button";

// Hiding fewer rows than this would save no room.
const WORTH_HIDING = 3;
const STEP = 30;

/** The first `count` rows, or all where few would be left. */
export const firstOf = (rows, count) =>
  rows.length - count < WORTH_HIDING ? rows : rows.slice(0, count);

/** Ends a list that lies inside a scrolling page, and so cannot be virtualised. */
export function ShowMore({ shown, total, onShow }) {
  if (shown >= total) return null;
  return (
    <Button
      mode="text"
      label={
        total - shown < STEP + WORTH_HIDING
          ? i18n.t("Show all {total}", { total })
          : i18n.t("Show {count} more of {total}", { count: STEP, total })
      }
      onPress={() => onShow(shown + STEP)}
    />
  );
}
