import { explain, ownerFieldOf, ownerIdOf } from "@acquisition-crm/core";
import { useEffect, useState } from "react";
import { useDispatch, useSelector } from "react-redux";
import { findFile, findThumbnail } from "../../actions/uploads";
import { selectIsOnline } from "../../reducers/sync";
import { selectUpload } from "../../reducers/uploads";

const NOTHING_YET = { uri: null, problem: null };
const RETRY_MS = 15_000;

function useFound(find, media, download = true) {
  const { id, kind } = media ?? {};
  const [ownerField, ownerId] = id
    ? [ownerFieldOf(media), ownerIdOf(media)]
    : [];
  // Without its key, a file is looked for on this device only.
  const remoteKey = download ? media?.remoteKey : null;
  const dispatch = useDispatch();
  const online = useSelector(selectIsOnline);
  // It changes when the photo has been prepared.
  const localUri = useSelector((state) => selectUpload(state, id)?.localUri);
  const [found, setFound] = useState(null);

  useEffect(() => {
    if (!id) return undefined;
    const controller = new AbortController();
    const { signal } = controller;
    let timer;

    async function look() {
      const result = await dispatch(
        find({ id, [ownerField]: ownerId, kind, remoteKey }, signal),
      ).then(
        (uri) => ({ uri, problem: null }),
        (error) => ({ uri: null, problem: download ? explain(error) : null }),
      );
      if (signal.aborted) return;
      setFound((shown) =>
        shown?.id === id && result.uri && shown.uri === result.uri
          ? shown
          : { id, ...result },
      );
      if (result.problem && remoteKey) timer = setTimeout(look, RETRY_MS);
    }
    look();

    return () => {
      controller.abort();
      clearTimeout(timer);
    };
  }, [
    dispatch,
    find,
    id,
    ownerField,
    ownerId,
    kind,
    remoteKey,
    download,
    localUri,
    online,
  ]);

  return id && found?.id === id ? found : NOTHING_YET;
}

/** `{ uri, problem }` of the whole file; both are null while it is looked for or downloaded. */
export const useMediaUri = (media, { download } = {}) =>
  useFound(findFile, media, download);

export const useThumbnailUri = (media) => useFound(findThumbnail, media);
