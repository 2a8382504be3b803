import { i18n } from "@acquisition-crm/core";
import { useSelector } from "react-redux";
import { selectPicking } from "../../reducers/uploads";
import { Callout } from "../Common/Messages/Callout";

/** Shows while picked files are copied for this record, since they are not safe until then. */
export function PickingProgress({ ownerId }) {
  const picking = useSelector(selectPicking);
  if (picking?.ownerId !== ownerId) return null;
  const { done, total } = picking;

  return (
    <Callout
      icon="timer-sand"
      message={
        total
          ? i18n.t("Saving {done} of {total}. Keep the app open.", {
              done,
              total,
            })
          : i18n.t("Waiting for your files. Keep the app open.")
      }
    />
  );
}
