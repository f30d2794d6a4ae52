import { StyleSheet, View } from "react-native";
import { radius, tones } from "../../services/styles/theme";
import { Icon } from "./Icon";

/** An icon on a disc `size` points across, in one of the theme's tones or in `fill` and `color`. */
export function IconDisc({ icon, size, tone = "brand", fill, color, style }) {
  const look = { width: size, height: size, backgroundColor: fill ?? tones[tone].tint };
  return (
    <View style={[styles.disc, look, style]}>
      <Icon name={icon} size={Math.round(size * 0.47)} color={color ?? tones[tone].solid} />
    </View>
  );
}

const styles = StyleSheet.create({
  disc: { alignItems: "center", justifyContent: "center", borderRadius: radius.full },
});
