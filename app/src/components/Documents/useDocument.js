import { useState } from "react";
import { useDispatch } from "react-redux";
import { openDocument } from "../../actions/documents";
import { KIND_NAMES } from "../Media/kinds";
import { DocumentPreview } from "./DocumentPreview";

/** `{ name, open, isOpening, preview }`. Render `preview`, in which an iPhone shows the document. */
export function useDocument(media) {
  const dispatch = useDispatch();
  const [isOpening, setIsOpening] = useState(false);
  const [uri, setUri] = useState(null);
  const name = media.name ?? KIND_NAMES.document;

  async function open() {
    if (isOpening) return;
    setIsOpening(true);
    await dispatch(openDocument(media, setUri));
    setIsOpening(false);
  }

  const preview = uri && (
    <DocumentPreview uri={uri} name={name} onClose={() => setUri(null)} />
  );
  return { name, open, isOpening, preview };
}
