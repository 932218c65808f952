import { StyleSheet } from "react-native";

import { sizes, spacing } from "../core/theme/tokens";

/** Arrangements that most screens use. */
export const layout = StyleSheet.create({
  fill: { flex: 1 },
  panes: { flex: 1, flexDirection: "row" },
  grow: { flexGrow: 1 },
  shrink: { flexShrink: 1 },
  center: { alignItems: "center", justifyContent: "center" },
  centerText: { textAlign: "center" },
  row: { flexDirection: "row", alignItems: "center", gap: spacing.sm },
  wrap: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    gap: spacing.sm,
  },
  baseline: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "baseline",
    columnGap: spacing.sm,
  },
  halves: { flexDirection: "row", flexWrap: "wrap", gap: spacing.md },
  half: { flexGrow: 1, minWidth: "42%", maxWidth: "100%" },
  stack: { gap: spacing.md },
  column: {
    width: "100%",
    maxWidth: sizes.column,
    alignSelf: "center",
    paddingHorizontal: spacing.base,
  },
  overlay: {
    position: "absolute",
    top: 0,
    right: 0,
    bottom: 0,
    left: 0,
    pointerEvents: "none",
  },
});
