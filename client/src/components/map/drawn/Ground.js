/** The drawn map's ground: a true-to-scale grid, the radius and its rings. It invents no streets. */
import { StyleSheet } from "react-native";
import Svg, { Circle, Path } from "react-native-svg";
import { colors } from "../../../services/styles/theme";
import { AREA_RING, reachRing } from "../rings";

function gridPath({ x, y, step }, { width, height }) {
  const first = (at) => ((at % step) + step) % step;
  let path = "";
  for (let at = first(x); at < width; at += step) path += `M${at.toFixed(1)} 0V${height}`;
  for (let at = first(y); at < height; at += step) path += `M0 ${at.toFixed(1)}H${width}`;
  return path;
}

const circlePath = ({ x, y, r }) =>
  `M${x - r} ${y}a${r} ${r} 0 1 0 ${2 * r} 0a${r} ${r} 0 1 0 ${-2 * r} 0`;

/** Everything is in the view's own points: circles are `{ x, y, r }`. */
export function Ground({ size, grid, reach, rings, area, route, live }) {
  const { stroke } = reachRing(live);
  return (
    <Svg aria-hidden width={size.width} height={size.height} style={styles.ground}>
      {reach && <Path d={circlePath(reach)} fill={live ? colors.teal[50] : colors.slate[50]} />}
      <Path
        d={gridPath({ ...grid, step: grid.step / 4 }, size)}
        stroke={colors.slate[400]}
        strokeOpacity={0.1}
      />
      <Path d={gridPath(grid, size)} stroke={colors.slate[400]} strokeOpacity={0.2} />
      {rings.map((ring) => (
        <Path
          key={ring.km}
          d={circlePath(ring)}
          fill={stroke}
          fillOpacity={0.05}
          stroke={stroke}
          strokeOpacity={0.3}
        />
      ))}
      {reach && <Path d={circlePath(reach)} fill="none" stroke={stroke} strokeWidth={2} />}
      {route && (
        <Path
          d={`M${route[0].x} ${route[0].y}L${route[1].x} ${route[1].y}`}
          stroke={colors.slate[600]}
          strokeWidth={2}
          strokeDasharray="1 6"
          strokeLinecap="round"
        />
      )}
      {area && (
        <Circle
          cx={area.x}
          cy={area.y}
          r={area.r}
          fill={AREA_RING.stroke}
          strokeWidth={2}
          {...AREA_RING}
        />
      )}
    </Svg>
  );
}

const styles = StyleSheet.create({ ground: { position: "absolute", pointerEvents: "none" } });
