import { i18n } from "@acquisition-crm/core";
import { IconButton } from "../Common/Controls/IconButton";
import { ListRow } from "../Common/Lists/ListRow";
import { format } from "../Common/Text/format";
import { colors } from "../Common/Theme/theme";
import { describeBytes } from "../Media/describeBytes";
import { MediaThumbnail } from "../Media/MediaThumbnail";
import { useDeleteMedia } from "../Media/useDeleteMedia";
import { useDocument } from "./useDocument";

export function DocumentRow({ media }) {
  const askToDelete = useDeleteMedia();
  const { name, open, isOpening, preview } = useDocument(media);
  const facts = [
    media.size && describeBytes(media.size),
    media.capturedAt && format.date(media.capturedAt),
  ];

  return (
    <>
      <ListRow
        title={name}
        detail={
          isOpening ? i18n.t("Opening…") : facts.filter(Boolean).join(" · ")
        }
        leading={<MediaThumbnail media={media} size={48} />}
        onPress={open}
        control={
          <IconButton
            label={i18n.t("Delete {name}", { name })}
            icon="trash-can-outline"
            color={colors.muted}
            onPress={() => askToDelete(media)}
          />
        }
      />
      {preview}
    </>
  );
}
