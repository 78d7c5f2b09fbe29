import { useEffect, useState } from "react";
import { FOLDERS } from "@/constants/files";
import { loadFileUri, peekFileUri } from "@/device/files/store";

/** Where a photo can be shown from: `{ uri }`, `{ isMissing }`, or neither while that is not known. */
export function usePhotoUri(name) {
  const [loaded, setLoaded] = useState(null);
  const known = peekFileUri(FOLDERS.photos, name);
  useEffect(() => {
    if (known) return;
    loadFileUri(FOLDERS.photos, name).then(
      (uri) => setLoaded({ name, uri }),
      () => setLoaded({ name, isMissing: true }),
    );
  }, [name, known]);
  return !known && loaded?.name === name ? loaded : { uri: known };
}
