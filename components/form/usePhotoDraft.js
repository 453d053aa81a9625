import { useEffect, useRef, useState } from "react";

import { whileParked } from "../../services/parkedDraft.js";
import { clearPickerCache, discardTemporary, keepPhoto } from "../../services/photoFiles";
import { PHOTO_SOURCES, shrinkPhoto } from "../../services/photoPicker.js";

// The system clears its cache in the end, so a file that will not go is no reason to fail.
const discard = (uri) => uri && discardTemporary(uri).catch(() => {});

/** The form's photo. A new one stays a temporary file until `keep`, so Cancel leaves nothing. */
export function usePhotoDraft(savedPath, draftToPark, wasInterrupted) {
  const [shown, setShown] = useState({ path: savedPath });
  // Android does not hand over a photo once it has killed the app that asked for it.
  const [status, setStatus] = useState(wasInterrupted ? { error: { cause: "photoLost" } } : {});
  // What Save should store. It is ahead of `shown` while a photo is still being shrunk.
  const chosen = useRef(shown);
  const picking = useRef(null);

  function choose(next) {
    discard(chosen.current.newUri);
    chosen.current = next;
    setShown(next);
    setStatus(({ isBusy }) => ({ isBusy }));
  }

  useEffect(
    () => () => void Promise.resolve(picking.current).then(() => discard(chosen.current.newUri)),
    [],
  );

  /** Resolves to whether it went without an error. */
  async function pickFrom(source) {
    setStatus({ isBusy: true });
    let error;
    try {
      const { original, denied } = await whileParked(draftToPark, PHOTO_SOURCES[source]);
      if (denied) error = { cause: "cameraDenied" };
      if (original) {
        choose({
          path: null,
          ...(await shrinkPhoto(original).finally(() => discard(original.uri))),
        });
      }
    } catch {
      error = { cause: "photoUnreadable" };
    }
    clearPickerCache().catch(() => {});
    picking.current = null;
    setStatus({ error });
    return !error;
  }

  return {
    ...shown,
    ...status,
    isChanged: Boolean(shown.newUri || status.isBusy) || shown.path !== savedPath,

    pick(source) {
      picking.current ??= pickFrom(source);
    },

    remove: () => choose({ path: null }),

    /** Waits for a photo that is on its way. Resolves to false if it then fails. */
    arrival: async () => picking.current ?? true,

    /** Stores a new photo, and gives the file name for the record. */
    async keep(newName) {
      const { path, newUri, extension } = chosen.current;
      if (!newUri) return path;
      const fileName = newName(extension);
      await keepPhoto(newUri, fileName);
      return fileName;
    },
  };
}
