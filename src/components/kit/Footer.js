// The actions pinned under a page.
import { View } from "react-native";
import { useStyles } from "../../hooks/usePalette.js";
import { spacing } from "../../theme.js";
import { useKeptClear } from "./useKeptClear.js";

export function Footer({ children }) {
  return (
    <View style={useStyles(stylesFor).footer} onLayout={useKeptClear()}>
      {children}
    </View>
  );
}

const stylesFor = (palette) => ({
  footer: {
    gap: spacing.tight,
    paddingHorizontal: spacing.gutter,
    paddingVertical: spacing.snug,
    borderTopWidth: 1,
    borderTopColor: palette.hairline,
  },
});
