import { travelMs } from "@cleaning-jobs/rules";
import { StyleSheet, View } from "react-native";
import { colors, spacing } from "../../../services/styles/theme";
import { RoughAreaMap } from "../../map";
import { Card, IconLine, Text } from "../../shared";
import { formatTravel } from "../../timeline/wording";

export function NotesCard({ job }) {
  if (!job.notes) return null;
  return (
    <Card title="Notes from the client">
      <Text selectable>{job.notes}</Text>
    </Card>
  );
}

export function AreaCard({ job, position }) {
  return (
    <Card title="Rough area">
      <RoughAreaMap job={job} position={position} />
      <View style={styles.lines}>
        {position && (
          <IconLine icon="navigation">
            We estimate {formatTravel(travelMs(position, job))} from where you are.
          </IconLine>
        )}
        <IconLine icon="lock">You get the street address when you accept.</IconLine>
      </View>
    </Card>
  );
}

export function ChecklistCard({ job }) {
  return (
    <Card title="What to do">
      <View style={styles.lines}>
        {job.checklist.map((task) => (
          <IconLine key={task} icon="check" iconColor={colors.brand}>
            {task}
          </IconLine>
        ))}
      </View>
    </Card>
  );
}

const styles = StyleSheet.create({ lines: { gap: spacing.sm } });
