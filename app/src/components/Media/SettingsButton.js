import { i18n } from "@acquisition-crm/core";
import { useDispatch } from "react-redux";
import { openSettings } from "../../actions/settingsLink";
import { Button } from "../Common/Controls/Button";

export function SettingsButton({ mode = "text" }) {
  const dispatch = useDispatch();
  return (
    <Button
      mode={mode}
      label={i18n.t("Open settings")}
      onPress={() => dispatch(openSettings())}
    />
  );
}
