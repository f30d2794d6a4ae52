import { useState } from "react";
import { StyleSheet } from "react-native";
import { cachedJob, isOwn } from "../../services/accepting/jobCache";
import { spacing } from "../../services/styles/theme";
import { Card } from "../shared";
import { PayPanel } from "./tiles/PayPanel";

const USUAL_SUMMARY_HEIGHT = 330;

/** The pay that the list already knows, in the place where the full screen will have it. */
export function FirstGlance({ jobId }) {
  const [job] = useState(() => cachedJob(jobId));
  if (!job || isOwn(job)) return null;
  return (
    <Card style={styles.card}>
      <PayPanel job={job} />
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { height: USUAL_SUMMARY_HEIGHT, margin: spacing.gutter },
});
