import { Image } from "expo-image";
import { useState } from "react";
import { usePhotoUri } from "@/hooks/photo/usePhotoUri";

/** A stored photo, or `fallback` if it is missing or damaged. Without `alt` it only decorates. */
export function ItemPhoto({ name, alt = "", fit = "cover", fallback = null, ...props }) {
  const { uri, isMissing } = usePhotoUri(name);
  const [failedUri, setFailedUri] = useState(null);
  if (isMissing || (uri && uri === failedUri)) return fallback;
  if (!uri) return null;
  return (
    <Image
      source={{ uri }}
      accessibilityLabel={alt}
      accessible={alt !== ""}
      contentFit={fit}
      recyclingKey={name}
      cachePolicy="memory"
      onError={() => setFailedUri(uri)}
      {...props}
    />
  );
}
