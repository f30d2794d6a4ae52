import { useMutation, useQuery } from "@tanstack/react-query";
import { randomUUID } from "expo-crypto";
import { navigationRef } from "../navigation/navigationRef";
import {
  loadEarlier,
  loadThread,
  messagesKey,
  refreshChats,
  takeMessage,
} from "../services/chat/thread";
import { knownJob } from "../services/offline/ownJobs";
import { sendMessage } from "../services/requests/workRequests";
import { onSessionEnd } from "../services/session/session";
import { createStore, useStore } from "../utils/store";
import { useSocketEvent } from "./useSocketEvent";
import { useToast } from "./useToast";

const PREVIEW_CHARS = 80;
const BLANK = { text: "", photo: null };

const drafts = createStore({ byJob: {} });
onSessionEnd(drafts.reset);

function setDraft(jobId, draft) {
  drafts.set({ byJob: { ...drafts.get().byJob, [jobId]: draft } });
}

export function useMessages(jobId) {
  const query = useQuery({
    queryKey: messagesKey(jobId),
    queryFn: () => loadThread(jobId),
    staleTime: 0,
  });
  return { query, earlier: useMutation({ mutationFn: () => loadEarlier(jobId) }) };
}

/**
 * The message being written. It outlives the screen and stays until the server has it, and it keeps
 * its id until it is edited, so that sending it again cannot post it twice.
 */
export function useComposer(jobId) {
  const draft = useStore(drafts, ({ byJob }) => byJob[jobId] ?? BLANK);
  const sending = useMutation({
    mutationFn: (message) => sendMessage(jobId, message),
    onSuccess(message, sent) {
      takeMessage(jobId, message);
      const latest = drafts.get().byJob[jobId] ?? BLANK;
      // What was typed on while the message was going is the start of the next one.
      const rest = latest.text.startsWith(sent.text)
        ? latest.text.slice(sent.text.length).trimStart()
        : latest.text;
      const photo = latest.photo === sent.photo ? null : latest.photo;
      setDraft(jobId, { id: randomUUID(), text: rest, photo });
    },
  });
  return {
    draft,
    edit: (changes) => setDraft(jobId, { ...draft, ...changes, id: randomUUID() }),
    send: () => sending.mutate(draft),
    busy: sending.isPending,
    error: sending.error,
  };
}

function previewOf({ text }) {
  if (!text) return "Sent a photo";
  const characters = Array.from(text.replace(/\s+/g, " "));
  return characters.slice(0, PREVIEW_CHARS).join("") + (characters[PREVIEW_CHARS] ? "…" : "");
}

function isOnScreen(jobId) {
  const route = navigationRef.getCurrentRoute();
  return route?.name === "Chat" && route.params.jobId === jobId;
}

/** Keeps chats live, and says so when a client writes to one that is not on screen. */
export function useChatSync() {
  const toast = useToast();
  useSocketEvent("resync", refreshChats);
  useSocketEvent("chat.changed", refreshChats);
  useSocketEvent("message", ({ jobId, message }) => {
    takeMessage(jobId, message);
    if (isOnScreen(jobId) || message.sender !== "client") return;
    toast(`${knownJob(jobId)?.client.firstName ?? "Your client"}: ${previewOf(message)}`, {
      action: { label: "Reply", onPress: () => navigationRef.navigate("Chat", { jobId }) },
      until: () => isOnScreen(jobId),
    });
  });
}
