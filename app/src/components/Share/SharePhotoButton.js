import { i18n } from "@acquisition-crm/core";
import { useDispatch } from "react-redux";
import { sharePhoto } from "../../actions/sharing";
import { IconButton } from "../Common/Controls/IconButton";
import { colors } from "../Common/Theme/theme";
import { useJob } from "./useJob";

export function SharePhotoButton({ photo }) {
  const dispatch = useDispatch();
  const job = useJob();
  return (
    <IconButton
      label={i18n.t("Share photo")}
      icon="share-variant"
      color={colors.onPlum}
      disabled={Boolean(job.running)}
      onPress={() =>
        job.run(({ signal }) => dispatch(sharePhoto(photo, signal)))
      }
    />
  );
}
