import { screen } from "@testing-library/react-native";
import ChatScreen from "../../src/components/chat/ChatScreen";
import { useChatSync } from "../../src/hooks/useChat";
import { answer } from "../support/fakes";
import { renderScreen, serverEmits } from "../support/render";
import { aHeldJob } from "../support/samples";

function LiveChat(props) {
  useChatSync();
  return <ChatScreen {...props} />;
}

test("an open chat fetches what its socket missed, when the server says that it may have", async () => {
  const job = aHeldJob();
  answer(`GET /jobs/${job.id}`, { job });
  answer(`GET /jobs/${job.id}/messages`, { messages: [], more: false });
  await renderScreen(LiveChat, { params: { jobId: job.id } });
  expect(await screen.findByText("No messages")).toBeOnTheScreen();

  const missed = {
    id: "m",
    position: 1,
    sender: "client",
    text: "Use the side gate",
    at: new Date(),
  };
  answer(`GET /jobs/${job.id}/messages`, { messages: [missed], more: false });
  await serverEmits("chat.changed", {});
  expect(await screen.findByText(missed.text)).toBeOnTheScreen();
});
