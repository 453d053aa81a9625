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
import { palette } from "../theme/index.js";
import { useOutsideEntries } from "./useOutsideEntries.js";

const Stack = createNativeStackNavigator();
const THEME = { ...DefaultTheme, colors: { ...DefaultTheme.colors, background: palette.page } };

// As functions, so that a screen's code is evaluated when it is first opened.
const SCREENS = {
  People: () => require("../screens/people/PeopleScreen.js").default,
  Person: () => require("../screens/people/PersonScreen.js").default,
  PersonForm: () => require("../screens/people/PersonFormScreen.js").default,
  PasteList: () => require("../screens/people/PasteListScreen.js").default,
  Settings: () => require("../screens/settings/SettingsScreen.js").default,
  Deleted: () => require("../screens/deleted/DeletedScreen.js").default,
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
