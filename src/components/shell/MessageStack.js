// Nudges, and the outcome of the last action. They float above the tab bar, a pinned footer
// or the Map's card, where they do not cover Back.
import { useCallback, useSyncExternalStore } from "react";
import { StyleSheet, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { toastStore } from "../../hooks/prompts.js";
import { useStore } from "../../hooks/useStore.js";
import { spacing } from "../../theme.js";
import { FloatingMessage } from "../kit/FloatingMessage.js";
import { frontFooter } from "../kit/useKeptClear.js";
import { NudgeBanner } from "../nudges/NudgeBanner.js";

const TAB_BAR_PT = 70;
const STAY_MS = 6000;
const FAILURE_STAY_MS = 20_000;

const dismissToast = () => toastStore.set(null);

function Toast() {
  const toast = useStore(toastStore);
  if (!toast) return null;
  const isFailure = toast.tone === "danger";
  return (
    <FloatingMessage
      message={toast}
      icon={isFailure ? "alert-circle-outline" : "checkmark-circle-outline"}
      stayMs={isFailure ? FAILURE_STAY_MS : STAY_MS}
      onDismiss={dismissToast}
    />
  );
}

/** On Sky a toast goes to the top, so that it hides none of the rows still to be logged. */
export function MessageStack({ navigation, onOpenAircraft }) {
  const isOnSky = useSyncExternalStore(
    useCallback((notify) => navigation.addListener("state", notify), [navigation]),
    () => navigation.isReady() && navigation.getCurrentRoute()?.name === "Sky",
  );
  const { heightPt = 0, isAboveTabs } = useStore(frontFooter) ?? {};
  const coveredPt = isAboveTabs ? TAB_BAR_PT + heightPt : Math.max(TAB_BAR_PT, heightPt);
  const { top, bottom } = useSafeAreaInsets();
  return (
    <>
      <View style={[styles.stack, { bottom: bottom + coveredPt + spacing.tight }]}>
        <NudgeBanner onOpen={onOpenAircraft} />
        {!isOnSky && <Toast />}
      </View>
      <View style={[styles.stack, { top }]}>{isOnSky && <Toast />}</View>
    </>
  );
}

const styles = StyleSheet.create({
  stack: {
    position: "absolute",
    left: spacing.snug,
    right: spacing.snug,
    gap: spacing.tight,
    pointerEvents: "box-none",
  },
});
