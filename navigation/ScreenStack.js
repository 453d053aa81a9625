import {
  DefaultTheme,
  NavigationContainer,
  useNavigationContainerRef,
} from "@react-navigation/native";
import { createNativeStackNavigator } from "@react-navigation/native-stack";
import { useEffect, useState } from "react";
import { useTranslation } from "react-i18next";
import { AccessibilityInfo } from "react-native";

import { usePreloadedGestures } from "../components/ui/gesturePart.js";
import DeletedScreen from "../screens/deleted/DeletedScreen.js";
import PasteListScreen from "../screens/people/PasteListScreen.js";
import PeopleScreen from "../screens/people/PeopleScreen.js";
import PersonFormScreen from "../screens/people/PersonFormScreen.js";
import PersonScreen from "../screens/people/PersonScreen.js";
import SettingsScreen from "../screens/settings/SettingsScreen.js";
import { palette } from "../theme/index.js";
import { useOutsideEntries } from "./useOutsideEntries.js";

const Stack = createNativeStackNavigator();
const THEME = { ...DefaultTheme, colors: { ...DefaultTheme.colors, background: palette.page } };

// As functions, so that a screen's code is evaluated when it is first opened.
const SCREENS = {
  People: () => PeopleScreen,
  Person: () => PersonScreen,
  PersonForm: () => PersonFormScreen,
  PasteList: () => PasteListScreen,
  Settings: () => SettingsScreen,
  Deleted: () => DeletedScreen,
};

function useReducedMotion() {
  const [isReduced, setIsReduced] = useState(false);
  useEffect(() => {
    AccessibilityInfo.isReduceMotionEnabled().then(setIsReduced);
    const subscription = AccessibilityInfo.addEventListener("reduceMotionChanged", setIsReduced);
    return () => subscription.remove();
  }, []);
  return isReduced;
}

export default function ScreenStack() {
  const { t } = useTranslation();
  const navigation = useNavigationContainerRef();
  const animation = useReducedMotion() ? "fade" : "default";
  useOutsideEntries(navigation);
  usePreloadedGestures();

  return (
    <NavigationContainer
      ref={navigation}
      theme={THEME}
      documentTitle={{ formatter: () => t("system.appName") }}
    >
      <Stack.Navigator screenOptions={{ headerShown: false, animation }}>
        {Object.entries(SCREENS).map(([name, getComponent]) => (
          <Stack.Screen key={name} name={name} getComponent={getComponent} />
        ))}
      </Stack.Navigator>
    </NavigationContainer>
  );
}
