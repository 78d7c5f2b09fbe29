import { StyleSheet } from "react-native";
import { ItemPhoto } from "@/components/photo/ItemPhoto";
import { TileImage } from "@/components/photo/TileImage";
import { useThumbnail } from "@/hooks/photo/useThumbnail";

/** A photo's small copy, filling its parent. Without one, as on a full disk, the photo itself. */
export function Thumbnail({ name, fallback }) {
  const { uri, hasFailed, onError } = useThumbnail(name);
  if (hasFailed)
    return <ItemPhoto name={name} fallback={fallback} style={StyleSheet.absoluteFill} />;
  return uri ? <TileImage uri={uri} onError={onError} /> : null;
}
