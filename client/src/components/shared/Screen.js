import { BottomTabBarHeightContext } from "@react-navigation/bottom-tabs";
import { useContext, useRef, useState } from "react";
import { KeyboardAvoidingView, ScrollView, StyleSheet, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { SCROLLER_TAB } from "../../services/styles/browser";
import { colors, spacing } from "../../services/styles/theme";

/** How far content must stay from the bottom edge. Inside the tabs, the tab bar takes care of it. */
function useBottomInset() {
  const { bottom } = useSafeAreaInsets();
  return useContext(BottomTabBarHeightContext) === undefined ? bottom : 0;
}

/** Content that scrolls, with the gutter around it and even gaps between its children. */
export function ScrollBody({ contentStyle, ...props }) {
  return (
    <ScrollView
      keyboardShouldPersistTaps="handled"
      tabIndex={SCROLLER_TAB}
      contentContainerStyle={[styles.content, contentStyle]}
      {...props}
    />
  );
}

export function Footer({ bottomInset, children }) {
  return (
    <View style={[styles.footer, { paddingBottom: Math.max(bottomInset, spacing.md) }]}>
      {children}
    </View>
  );
}

/**
 * A screen under the top bar, clear of the keyboard and the home bar, with a fixed `footer` for its
 * main action. With `scroll={false}` the children fill it with no gutter, as a list or map needs.
 */
export function Screen({ footer, scroll = true, style, contentStyle, children, ...scrollProps }) {
  const bottomInset = useBottomInset();
  const frame = useRef(null);
  const [top, setTop] = useState(0);
  const clearance = footer ? 0 : bottomInset;

  return (
    <View
      ref={frame}
      onLayout={() => frame.current?.measureInWindow((_x, y) => setTop(y))}
      style={[styles.screen, style]}
    >
      <KeyboardAvoidingView behavior="padding" keyboardVerticalOffset={top} style={styles.fill}>
        {scroll ? (
          <ScrollBody
            {...scrollProps}
            contentStyle={[{ paddingBottom: spacing.xl + clearance }, contentStyle]}
          >
            {children}
          </ScrollBody>
        ) : (
          <View style={[styles.fill, { paddingBottom: clearance }, contentStyle]}>{children}</View>
        )}
        {footer ? <Footer bottomInset={bottomInset}>{footer}</Footer> : null}
      </KeyboardAvoidingView>
    </View>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1, backgroundColor: colors.ground },
  fill: { flex: 1 },
  content: { flexGrow: 1, gap: spacing.lg, padding: spacing.gutter },
  footer: {
    gap: spacing.sm,
    paddingHorizontal: spacing.gutter,
    paddingTop: spacing.md,
    borderTopWidth: 1,
    borderTopColor: colors.border,
    backgroundColor: colors.surface,
  },
});
