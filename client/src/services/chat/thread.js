/** A job's chat in the cache: the messages loaded so far, in order of `position`, which starts at 1. */
import { queryClient } from "../queryClient";
import { fetchMessages } from "../requests/workRequests";

const ALL = ["messages"];

export const messagesKey = (jobId) => [...ALL, jobId];

export const refreshChats = () => queryClient.invalidateQueries({ queryKey: ALL });

const loaded = (jobId) => queryClient.getQueryData(messagesKey(jobId));

function merge(known = [], messages) {
  const byId = new Map([...known, ...messages].map((message) => [message.id, message]));
  return [...byId.values()].sort((a, b) => a.position - b.position);
}

/** The message after which something may be missing. */
function lastUnbroken(messages) {
  return messages.find(({ position }, index) => messages[index + 1]?.position !== position + 1);
}

/** The latest page at first, and after that whatever was missed. */
export async function loadThread(jobId) {
  let after = lastUnbroken(loaded(jobId) ?? [])?.id;
  const fetched = [];
  do {
    const { messages, more } = await fetchMessages(jobId, { after });
    fetched.push(...messages);
    after = after && more && messages.at(-1).id;
  } while (after);
  return merge(loaded(jobId), fetched);
}

export async function loadEarlier(jobId) {
  const { messages } = await fetchMessages(jobId, { before: loaded(jobId)[0].id });
  queryClient.setQueryData(messagesKey(jobId), (known) => merge(known, messages));
}

/** Takes a message from the socket or from a reply. One that shows a gap has the gap fetched. */
export async function takeMessage(jobId, message) {
  const queryKey = messagesKey(jobId);
  const known = loaded(jobId);
  if (known) {
    const messages = merge(known, [message]);
    queryClient.setQueryData(queryKey, messages);
    if (lastUnbroken(messages) === messages.at(-1)) return;
  }
  // A first load that is still on its way may be older than this message.
  await queryClient.cancelQueries({ queryKey });
  await queryClient.invalidateQueries({ queryKey });
}
