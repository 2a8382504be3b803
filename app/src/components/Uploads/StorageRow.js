import { i18n } from "@acquisition-crm/core";
import { describeBytes } from "../Media/describeBytes";
import { MenuRow } from "../More/MenuRow";
import { useSpace } from "./useSpace";

export function StorageRow() {
  const [space] = useSpace();
  return (
    <MenuRow
      icon="harddisk"
      title={i18n.t("Storage")}
      detail={
        space &&
        i18n.t("{size} on this device", { size: describeBytes(space.used) })
      }
      opens="Storage"
    />
  );
}
