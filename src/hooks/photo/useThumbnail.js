import { useEffect, useState } from "react";
import { dropThumbnail, loadThumbnail, peekThumbnail } from "@/services/photo/thumbnails";

/** `uri` is unset until there is a thumbnail. `hasFailed` if none can be made or shown. */
export function useThumbnail(name) {
  const [loaded, setLoaded] = useState(null);
  const known = peekThumbnail(name);
  const { uri = known, hasFailed = false } = loaded?.name === name ? loaded : {};
  useEffect(() => {
    if (uri || hasFailed) return undefined;
    let isWanted = true;
    loadThumbnail(name, () => isWanted).then(
      (found) => isWanted && setLoaded({ name, uri: found }),
      () => isWanted && setLoaded({ name, hasFailed: true }),
    );
    return () => {
      isWanted = false;
    };
  }, [name, uri, hasFailed]);

  // The system may clear the cache at any time. The next row to show this photo makes a new one.
  function onError() {
    dropThumbnail(name);
    setLoaded({ name, hasFailed: true });
  }
  return { uri, hasFailed, onError };
}
