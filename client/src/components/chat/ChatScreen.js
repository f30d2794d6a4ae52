import { isAccessOpen } from "@cleaning-jobs/rules";
import { useLayoutEffect } from "react";
import { View } from "react-native";
import { useMessages } from "../../hooks/useChat";
import { useConnection } from "../../hooks/useConnection";
import { useNow } from "../../hooks/useNow";
import { useOwnJob } from "../../hooks/useOwnJob";
import { spacing } from "../../services/styles/theme";
import { EmptyState, Notice, QueryState, Screen, StaleNotice } from "../shared";
import { Composer } from "./Composer";
import { MessageList } from "./lists/MessageList";

/** The conversation with one job's client. */
export default function ChatScreen({ route: { params }, navigation }) {
  const { jobId } = params;
  const job = useOwnJob(jobId).query.data;
  const { query, earlier } = useMessages(jobId);
  const connected = useConnection();
  const nowMs = useNow();
  const name = job?.client.firstName ?? "your client";
  const closed = job && !isAccessOpen(job, nowMs);
  const title = job ? `${name} · ${job.suburb}` : "Chat";
  useLayoutEffect(() => navigation.setOptions({ title }), [navigation, title]);

  const footer = closed ? (
    <Notice tone="neutral" icon="lock" message="This job has ended, so its chat is read-only." />
  ) : (
    <Composer key={jobId} jobId={jobId} />
  );
  const hint = `Write to ${name} about this job.\nPhone numbers and e-mail addresses are hidden.`;

  return (
    <Screen scroll={false} footer={footer}>
      {connected && query.isRefetchError && (
        <View style={{ padding: spacing.gutter }}>
          <StaleNotice query={query} />
        </View>
      )}
      <QueryState query={query}>
        {(messages) =>
          messages.length ? (
            <MessageList messages={messages} clientName={name} nowMs={nowMs} earlier={earlier} />
          ) : (
            <EmptyState icon="message-circle" title="No messages" message={closed ? null : hint} />
          )
        }
      </QueryState>
    </Screen>
  );
}
