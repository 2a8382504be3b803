import { i18n } from "@acquisition-crm/core";
import { useState } from "react";
import { useDispatch } from "react-redux";
import { openDocument } from "../../actions/documents";
import { IconButton } from "../Common/Controls/IconButton";
import { ListRow } from "../Common/Lists/ListRow";
import { format } from "../Common/Text/format";
import { colors } from "../Common/Theme/theme";
import { describeBytes } from "../Media/describeBytes";
import { KIND_NAMES } from "../Media/kinds";
import { MediaThumbnail } from "../Media/MediaThumbnail";
import { useDeleteMedia } from "../Media/useDeleteMedia";
import { DocumentPreview } from "./DocumentPreview";

export function DocumentRow({ media }) {
  const dispatch = useDispatch();
  const askToDelete = useDeleteMedia();
  const [isOpening, setIsOpening] = useState(false);
  const [previewUri, setPreviewUri] = useState(null);
  const name = media.name ?? KIND_NAMES.document;
  const facts = [
    media.size && describeBytes(media.size),
    media.capturedAt && format.date(media.capturedAt),
  ];

  async function open() {
    if (isOpening) return;
    setIsOpening(true);
    await dispatch(openDocument(media, setPreviewUri));
    setIsOpening(false);
  }

  return (
    <>
      {" "}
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
      {previewUri && (
        <DocumentPreview
          uri={previewUri}
          name={name}
          onClose={() => setPreviewUri(null)}
        />
      )}
    </>
  );
}
