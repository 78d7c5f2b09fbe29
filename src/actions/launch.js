import { showStoredData, showUnreadable } from "@/actions/list";
import { watchForeground } from "@/device/foreground";
import { rereadLocales } from "@/device/locale";
import { openAppData } from "@/services/launch";
import { checkEntitlement } from "@/services/premium";
import { loadAppearance } from "@/services/settings/appearance";
import { useAppearanceStore } from "@/stores/useAppearanceStore";
import { closeOverlay } from "@/stores/useFeedbackStore";
import { showLoadedItem } from "@/stores/useItemStore";
import { useLaunchStore } from "@/stores/useLaunchStore";

const { setState } = useLaunchStore;
let stopWatching = null;
let launch = null;

async function followPhoneLanguage() {
  rereadLocales();
  const { spoken } = await loadAppearance();
  if (spoken === useAppearanceStore.getState().spoken) return;
  endLaunch();
  launchOnce();
}

function onForeground(isActive) {
  if (!isActive) return;
  setState({ activeSince: Date.now() });
  checkEntitlement();
  followPhoneLanguage().catch(() => {});
}

const showAppearance = async () => useAppearanceStore.setState(await loadAppearance());

/** Also the recovery screen's Retry. */
export async function launchApp() {
  const appearance = showAppearance();
  try {
    const { collection, draft, draftItem } = await openAppData().finally(() => appearance);
    showStoredData(collection);
    if (draftItem) showLoadedItem(draftItem);
    checkEntitlement();
    stopWatching ??= watchForeground(onForeground);
    const unfinishedEdit = draft && { draft, itemId: draftItem?.id };
    setState({ isReady: true, failure: null, unfinishedEdit, firstTab: "Items" });
  } catch (error) {
    showUnreadable(error);
  }
}

export function launchOnce() {
  launch ??= launchApp();
}

/** Android may take the screens down and keep the process. Their return is then a new launch. */
export function endLaunch() {
  launch = null;
  rereadLocales();
  closeOverlay();
  setState({ isReady: false, failure: null });
}
