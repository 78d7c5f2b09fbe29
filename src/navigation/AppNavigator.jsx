import { DefaultTheme, NavigationContainer } from "@react-navigation/native";
import { createNativeStackNavigator } from "@react-navigation/native-stack";
import { useEffect, useMemo, useState } from "react";
import { completeList } from "@/actions/collection";
import { DeleteAction } from "@/components/detail/DeleteAction";
import { t } from "@/constants/strings";
import { usePalette } from "@/hooks/theme/usePalette";
import { coverableLayout, STACK_OPTIONS } from "@/navigation/covering";
import { HEADER_TITLE } from "@/navigation/headerLook";
import { HomeTabs } from "@/navigation/HomeTabs";
import { onDemand } from "@/navigation/onDemand";
import CategoriesScreen from "@/screens/CategoriesScreen";
import DetailScreen from "@/screens/DetailScreen";
import PaywallScreen from "@/screens/PaywallScreen";
import { afterSweep } from "@/services/storedFiles";
import { loadedItem } from "@/stores/useItemStore";
import { forgetUnfinishedEdit, useLaunchStore } from "@/stores/useLaunchStore";

const Stack = createNativeStackNavigator();

const loadDetail = () => DetailScreen;
const Editor = onDemand(() => import("@/screens/EditorScreen"));
const Photo = onDemand(() => import("@/screens/PhotoScreen"));
const Arrows = onDemand(() => import("@/screens/ArrowsScreen"));
const Backup = onDemand(() => import("@/screens/BackupScreen"));
const Merge = onDemand(() => import("@/screens/MergeScreen"));
const KeptData = onDemand(() => import("@/screens/KeptDataScreen"));
const Import = onDemand(() => import("@/screens/ImportScreen"));
const CategoryEditor = onDemand(() => import("@/screens/CategoryEditorScreen"));
const Fit = onDemand(() => import("@/screens/FitScreen"));
const Answer = onDemand(() => import("@/screens/AnswerScreen"));
const Spaces = onDemand(() => import("@/screens/SpacesScreen"));
const Marking = onDemand(() => import("@/screens/MarkingScreen"));

// What launch does not need waits until the first screen has settled.
const SETTLED_AFTER = 1500;
const SCREEN_OPTIONS = {
  headerTitleStyle: HEADER_TITLE,
  headerBackButtonDisplayMode: "minimal",
  // iOS's long-press menu would leave several screens at once, past the editor's guard.
  headerBackButtonMenuEnabled: false,
  ...STACK_OPTIONS,
};
const DOCUMENT_TITLE = { formatter: () => t("appName") };

const titled = (key) => ({ title: t(key) });

// An edit that was cut short reopens with the screens beneath it that it had.
function initialStateOf({ unfinishedEdit }) {
  if (!unfinishedEdit) return undefined;
  const { itemId } = unfinishedEdit;
  const detail = itemId ? [{ name: "Detail", params: { itemId } }] : [];
  return { routes: [{ name: "Home" }, ...detail, { name: "Editor", params: unfinishedEdit }] };
}

const navigationThemeOf = ({ isDark, primary, background, bar, text, divider }) => ({
  ...DefaultTheme,
  dark: isDark,
  colors: { ...DefaultTheme.colors, primary, background, card: bar, text, border: divider },
});

async function doWhatLaunchLeft() {
  loadDetail();
  await Editor.preload();
  await Fit.preload();
  await afterSweep();
}

export function AppNavigator() {
  const palette = usePalette();
  const theme = useMemo(() => navigationThemeOf(palette), [palette]);
  const [initialState] = useState(() => initialStateOf(useLaunchStore.getState()));

  useEffect(completeList, []);
  useEffect(() => {
    forgetUnfinishedEdit();
    const timer = setTimeout(doWhatLaunchLeft, SETTLED_AFTER);
    return () => clearTimeout(timer);
  }, []);

  return (
    <NavigationContainer theme={theme} initialState={initialState} documentTitle={DOCUMENT_TITLE}>
      <Stack.Navigator screenOptions={SCREEN_OPTIONS} screenLayout={coverableLayout}>
        <Stack.Screen
          name="Home"
          component={HomeTabs}
          options={{ headerShown: false, title: t("common.back") }}
        />
        <Stack.Screen
          name="Detail"
          getComponent={loadDetail}
          options={({ route }) => ({
            title: loadedItem(route.params.itemId).name,
            headerRight: () => <DeleteAction itemId={route.params.itemId} />,
          })}
        />
        <Stack.Screen
          name="Editor"
          component={Editor}
          options={({ route }) =>
            titled(route.params?.itemId ? "editor.editTitle" : "editor.newTitle")
          }
        />
        {/* iOS would take a drag across the picture for the swipe back. */}
        <Stack.Group screenOptions={{ gestureEnabled: false }}>
          <Stack.Screen name="Photo" component={Photo} options={titled("editor.photo")} />
          <Stack.Screen name="Arrows" component={Arrows} options={titled("arrows.title")} />
        </Stack.Group>
        <Stack.Screen name="Fit" component={Fit} options={titled("fit.title")} />
        <Stack.Screen name="Answer" component={Answer} options={titled("fit.title")} />
        <Stack.Screen name="Spaces" component={Spaces} options={titled("fit.choose")} />
        <Stack.Screen name="Marking" component={Marking} options={titled("marking.title")} />
        <Stack.Screen
          name="Paywall"
          getComponent={() => PaywallScreen}
          options={titled("plan.premium")}
        />
        <Stack.Screen name="Backup" component={Backup} options={titled("settings.backup")} />
        <Stack.Screen name="Merge" component={Merge} options={titled("merge.fromFile")} />
        <Stack.Screen name="KeptData" component={KeptData} options={titled("kept.title")} />
        <Stack.Screen name="Import" component={Import} options={titled("import.title")} />
        <Stack.Screen
          name="Categories"
          getComponent={() => CategoriesScreen}
          options={titled("settings.categories")}
        />
        <Stack.Screen
          name="CategoryEditor"
          component={CategoryEditor}
          options={({ route }) =>
            titled(route.params?.categoryId ? "categories.editTitle" : "categories.newTitle")
          }
        />
      </Stack.Navigator>
    </NavigationContainer>
  );
}
