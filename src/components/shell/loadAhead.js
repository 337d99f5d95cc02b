// A module is loaded when it is first used. The start waits for the logbook and the fonts with nothing
// to do, so it spends that time on the large libraries that Sky will need.
import { createBottomTabNavigator } from "@react-navigation/bottom-tabs";
import { NavigationContainer } from "@react-navigation/native";
import { createNativeStackNavigator } from "@react-navigation/native-stack";
import { FlashList } from "@shopify/flash-list";
import { useReducedMotion } from "react-native-reanimated";
import Svg from "react-native-svg";

const FIRST_USES = [
  () => NavigationContainer,
  () => createNativeStackNavigator,
  () => createBottomTabNavigator,
  () => FlashList,
  () => useReducedMotion,
  () => Svg,
];

/** One library to a task, so that the logbook's answers get through. Gives the way to stop. */
export function loadAhead() {
  let timer;
  function loadFrom(index) {
    if (index === FIRST_USES.length) return;
    timer = setTimeout(() => {
      FIRST_USES[index]();
      loadFrom(index + 1);
    });
  }
  loadFrom(0);
  return () => clearTimeout(timer);
}
