import { useIsFocused } from "@react-navigation/native";
import { StyleSheet, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { ConnectionBanner } from "../components/connection/ConnectionBanner";
import { DemoLabel } from "../components/demo/DemoLabel";
import { IconButton, Text } from "../components/shared";
import { colors, sizes, spacing } from "../services/styles/theme";

/** Every screen's header: its `title` option or the wordmark, `headerRight`, and the banner. */
export function TopBar({ navigation, options, back }) {
  const { top } = useSafeAreaInsets();
  const focused = useIsFocused();
  return (
    <View style={[styles.header, { paddingTop: top }]}>
      <View style={[styles.bar, back && styles.withBack]}>
        {back && (
          <IconButton
            icon="arrow-left"
            label="Back"
            color={colors.white}
            onPress={() => navigation.goBack()}
          />
        )}
        <Text
          role="heading"
          variant="heading"
          numberOfLines={1}
          color={options.title ? colors.white : colors.teal[300]}
          style={[styles.title, !options.title && styles.wordmark]}
        >
          {options.title ?? "Cleaning Jobs"}
        </Text>
        {focused && <DemoLabel roomy={!options.title} />}
        {options.headerRight?.({ tintColor: colors.white })}
      </View>
      {focused && <ConnectionBanner />}
    </View>
  );
}

const styles = StyleSheet.create({
  header: { backgroundColor: colors.bar },
  bar: {
    minHeight: sizes.control,
    flexDirection: "row",
    alignItems: "center",
    gap: spacing.xs,
    paddingLeft: spacing.gutter,
    paddingRight: spacing.sm,
  },
  withBack: { paddingLeft: spacing.xs },
  title: { flex: 1 },
  wordmark: { fontSize: 19, lineHeight: 24, fontWeight: "800", letterSpacing: -0.3 },
});
