import { LIMITS } from "@/constants/limits";
import { planSharedPicture, sharedPictureName } from "@/rules/photo/sharedPicture";
import { sendPicture } from "@/services/photo/sharedPicture";
import { tellFailure } from "@/stores/useFeedbackStore";

/** `draw(layout)` gives the element that shows the marks. */
export async function sharePicture({ file, itemName, size, marks }, draw) {
  try {
    const { pixels, layout } = planSharedPicture(size, marks, LIMITS.photoSide);
    await sendPicture(file, sharedPictureName(itemName), pixels, draw(layout));
  } catch (error) {
    tellFailure(error, "pictureNotShared");
  }
}
