import { storeDraft } from "@/actions/editor/session";
import { offerUndo } from "@/actions/editor/undo";
import { explainDeviceFailure } from "@/actions/permissions";
import { LIMITS } from "@/constants/limits";
import { listed, t } from "@/constants/strings";
import { addPhotosFrom } from "@/services/photo/adding";
import { tellUser } from "@/stores/useFeedbackStore";

const photosOf = (editor) => editor.getState().draft.photos;
const isClosed = (editor) => editor.getState().phase === "closed";
const roomIn = (editor) => (isClosed(editor) ? 0 : LIMITS.photos - photosOf(editor).length);

function insertPhoto(editor, photo, at) {
  const others = photosOf(editor).filter(({ file }) => file !== photo.file);
  editor.edit({ photos: [...others.slice(0, at), photo, ...others.slice(at)] });
}

async function takeIntoDraft(editor, file) {
  if (roomIn(editor) === 0) return;
  insertPhoto(editor, { file, arrows: [] }, LIMITS.photos);
  await storeDraft(editor);
}

function tellWhatIsLeftOut(editor, { unread, surplus }) {
  const lines = [
    unread.length > 0 && t("photos.unread", { count: unread.length, names: listed(unread) }),
    surplus > 0 && t("photos.surplus", { count: surplus, photos: LIMITS.photos }),
  ].filter(Boolean);
  if (lines.length === 0 || isClosed(editor)) return;
  editor.callOffSave();
  editor.setState({ photoNotice: lines.join(" ") });
}

/** `source` is "camera", "library" or "interrupted". */
export async function addPhoto(editor, source) {
  if (editor.getState().isAddingPhoto) return;
  editor.setState({ isAddingPhoto: true, photoNotice: null });
  try {
    await storeDraft(editor);
    const outcome = await addPhotosFrom(source, {
      hold: editor.photoHold,
      room: () => roomIn(editor),
      onProgress: (photoProgress) => editor.setState({ photoProgress }),
      onStored: (file) => takeIntoDraft(editor, file),
    });
    tellWhatIsLeftOut(editor, outcome);
  } catch (error) {
    editor.callOffSave();
    explainDeviceFailure(error, "photoFailed");
  } finally {
    editor.setState({ isAddingPhoto: false, photoProgress: null });
    await (isClosed(editor) ? editor.photoHold.release() : storeDraft(editor));
  }
}

export const makePhotoFirst = (editor, photo) => insertPhoto(editor, photo, 0);

/** Its file stays until the edit ends, so it can be taken back with its arrows. */
export function removePhoto(editor, photo) {
  const at = photosOf(editor).indexOf(photo);
  editor.edit({ photos: photosOf(editor).filter((each) => each !== photo) });
  offerUndo(editor, t("photos.removed"), () => {
    if (roomIn(editor) > 0) insertPhoto(editor, photo, at);
    else tellUser(t("photos.full", LIMITS));
  });
}
