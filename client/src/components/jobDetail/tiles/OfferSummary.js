import { toMs } from "@cleaning-jobs/rules";
import { StyleSheet, View } from "react-native";
import { colors, spacing } from "../../../services/styles/theme";
import {
  formatDistance,
  formatDuration,
  formatHomeSize,
  formatNearDay,
  formatTime,
} from "../../../utils/format";
import { Card, Icon, Pill, Text } from "../../shared";
import { cleanName, formatJobHours } from "../../timeline/wording";
import { PayPanel } from "./PayPanel";

function Fact({ icon, title, detail, children }) {
  return (
    <View style={styles.fact}>
      <Icon name={icon} color={colors.brand} style={styles.icon} />
      <View style={styles.words}>
        <View style={styles.title}>
          <Text variant="strong" style={styles.shrinks}>
            {title}
          </Text>
          {children}
        </View>
        {detail ? (
          <Text variant="small" muted>
            {detail}
          </Text>
        ) : null}
      </View>
    </View>
  );
}

/** All that decides a job at a glance: pay first, then when, where, what and for whom. */
export function OfferSummary({ job, nowMs }) {
  const { client, preferredUntil } = job;
  return (
    <Card>
      <PayPanel job={job} />
      {preferredUntil && nowMs < toMs(preferredUntil) && (
        <Pill
          icon="star"
          tone="brand"
          label={`Offered only to you until ${formatTime(preferredUntil)}`}
          style={styles.pill}
        />
      )}
      {job.declined && <Pill icon="eye-off" label="You declined this job" style={styles.pill} />}
      <Fact
        icon="calendar"
        title={formatNearDay(job.startAt, job.timeZone, nowMs)}
        detail={`Takes about ${formatDuration(job.durationMin)}`}
      >
        <Text variant="strong" style={styles.shrinks}>
          {formatJobHours(job)}
        </Text>
      </Fact>
      <Fact icon="map-pin" title={job.suburb} detail={`${formatDistance(job.distanceKm)} away`} />
      <Fact icon="home" title={cleanName(job)} detail={formatHomeSize(job)} />
      <Fact icon="user" title={client.firstName} detail={!client.repeat && "Not a repeat client"}>
        {client.repeat && <Pill icon="repeat" tone="brand" label="Repeat client" />}
      </Fact>
    </Card>
  );
}

const styles = StyleSheet.create({
  pill: { alignSelf: "flex-start" },
  fact: { flexDirection: "row", gap: spacing.md },
  icon: { marginTop: 1 },
  words: { flex: 1 },
  title: { flexDirection: "row", flexWrap: "wrap", alignItems: "center", columnGap: spacing.sm },
  shrinks: { flexShrink: 1 },
});
