import { useEffect, useRef, useState } from "react";
import { FlatList, StyleSheet, View } from "react-native";
import { SCROLLER_TAB } from "../../../services/styles/browser";
import { spacing } from "../../../services/styles/theme";
import { Button, FieldError, PrivatePhoto, Sheet } from "../../shared";
import { Bubble } from "../tiles/Bubble";

function Earlier({ earlier }) {
  return (
    <View style={styles.earlier}>
      <Button
        compact
        variant="text"
        label="Show earlier messages"
        busy={earlier.isPending}
        onPress={() => earlier.mutate()}
      />
      <FieldError message={earlier.error?.message} />
    </View>
  );
}

/** The newest message rests at the bottom. `earlier` is the mutation that loads the page before. */
export function MessageList({ messages, clientName, nowMs, earlier }) {
  const [enlarged, setEnlarged] = useState(null);
  const list = useRef(null);
  const newest = messages.at(-1);
  const justSentId = newest.sender === "cleaner" ? newest.id : null;
  useEffect(() => {
    if (justSentId) list.current.scrollToOffset({ offset: 0 });
  }, [justSentId]);

  return (
    <>
      <FlatList
        ref={list}
        inverted
        data={[...messages].reverse()}
        keyExtractor={({ id }) => id}
        renderItem={({ item }) => (
          <Bubble message={item} clientName={clientName} nowMs={nowMs} onEnlarge={setEnlarged} />
        )}
        ListFooterComponent={messages[0].position > 1 ? <Earlier earlier={earlier} /> : null}
        initialNumToRender={15}
        keyboardShouldPersistTaps="handled"
        tabIndex={SCROLLER_TAB}
        contentContainerStyle={styles.content}
      />
      <Sheet visible={Boolean(enlarged)} title="Photo" onClose={() => setEnlarged(null)}>
        <PrivatePhoto url={enlarged} resizeMode="contain" style={styles.enlarged} />
      </Sheet>
    </>
  );
}

const styles = StyleSheet.create({
  content: { paddingHorizontal: spacing.gutter, paddingVertical: spacing.sm },
  earlier: { alignItems: "center" },
  enlarged: { width: "100%", aspectRatio: 3 / 4 },
});
