import { ImageManipulator } from "expo-image-manipulator";
import { PICTURE_COLORS } from "@/constants/colors";

export const groundedCopy = async (_, image) =>
  ImageManipulator.manipulate(image).extent({
    width: image.width,
    height: image.height,
    backgroundColor: PICTURE_COLORS.ground,
  });
