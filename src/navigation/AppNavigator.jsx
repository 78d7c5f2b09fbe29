import { DefaultTheme, NavigationContainer } from "@react-navigation/native";
import { createNativeStackNavigator } from "@react-navigation/native-stack";
import { useEffect, useMemo, useState } from "react";
import { completeList } from "@/actions/list";
import { DeleteAction } from "@/components/detail/DeleteAction";
import { t } from "@/constants/strings";
import { usePalette } from "@/hooks/theme/usePalette";
import { coverableLayout, STACK_OPTIONS } from "@/navigation/covering";
import { HEADER_TITLE } from "@/navigation/headerLook";
import { HomeTabs } from "@/navigation/HomeTabs";
import AnswerScreen from "@/screens/AnswerScreen";
import BackupScreen from "@/screens/BackupScreen";
import CategoriesScreen from "@/screens/CategoriesScreen";
import CategoryEditorScreen from "@/screens/CategoryEditorScreen";
import DetailScreen from "@/screens/DetailScreen";
import EditorScreen from "@/screens/EditorScreen";
import FitScreen from "@/screens/FitScreen";
import ImportScreen from "@/screens/ImportScreen";
import KeptDataScreen from "@/screens/KeptDataScreen";
import MarkingScreen from "@/screens/MarkingScreen";
import MergeScreen from "@/screens/MergeScreen";
import PaywallScreen from "@/screens/PaywallScreen";
import PhotoScreen from "@/screens/PhotoScreen";
import SpacesScreen from "@/screens/SpacesScreen";
import { afterSweep } from "@/services/storedFiles";
import { loadedItem } from "@/stores/useItemStore";
import { forgetUnfinishedEdit, useLaunchStore } from "@/stores/useLaunchStore";

const Stack = createNativeStackNavigator();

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

// Metro runs a module when it is first used, so with `getComponent` a screen costs nothing until it opens.
export function AppNavigator() {
  const palette = usePalette();
  const theme = useMemo(() => navigationThemeOf(palette), [palette]);
  const [initialState] = useState(() => initialStateOf(useLaunchStore.getState()));

  useEffect(completeList, []);
  useEffect(() => {
    forgetUnfinishedEdit();
    const timer = setTimeout(afterSweep, SETTLED_AFTER);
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
          getComponent={() => DetailScreen}
          options={({ route }) => ({
            title: loadedItem(route.params.itemId).name,
            headerRight: () => <DeleteAction itemId={route.params.itemId} />,
          })}
        />
        <Stack.Screen name="Editor" getComponent={() => EditorScreen} />
        {/* iOS would take a drag across the picture for the swipe back. */}
        <Stack.Screen
          name="Photo"
          getComponent={() => PhotoScreen}
          options={{ ...titled("editor.photo"), gestureEnabled: false }}
        />
        <Stack.Screen name="Fit" getComponent={() => FitScreen} options={titled("fit.title")} />
        <Stack.Screen
          name="Answer"
          getComponent={() => AnswerScreen}
          options={titled("fit.title")}
        />
        <Stack.Screen
          name="Spaces"
          getComponent={() => SpacesScreen}
          options={titled("fit.choose")}
        />
        <Stack.Screen
          name="Marking"
          getComponent={() => MarkingScreen}
          options={titled("marking.title")}
        />
        <Stack.Screen
          name="Paywall"
          getComponent={() => PaywallScreen}
          options={titled("plan.premium")}
        />
        <Stack.Screen
          name="Backup"
          getComponent={() => BackupScreen}
          options={titled("settings.backup")}
        />
        <Stack.Screen
          name="Merge"
          getComponent={() => MergeScreen}
          options={titled("merge.fromFile")}
        />
        <Stack.Screen
          name="KeptData"
          getComponent={() => KeptDataScreen}
          options={titled("kept.title")}
        />
        <Stack.Screen
          name="Import"
          getComponent={() => ImportScreen}
          options={titled("import.title")}
        />
        <Stack.Screen
          name="Categories"
          getComponent={() => CategoriesScreen}
          options={titled("settings.categories")}
        />
        <Stack.Screen
          name="CategoryEditor"
          getComponent={() => CategoryEditorScreen}
          options={({ route }) =>
            titled(route.params?.categoryId ? "categories.editTitle" : "categories.newTitle")
          }
        />
      </Stack.Navigator>
    </NavigationContainer>
  );
}
