/** Which screens exist follows from the session. Each feature lists its own in a routes.js. */
import { NavigationContainer } from "@react-navigation/native";
import { createNativeStackNavigator } from "@react-navigation/native-stack";
import { useEffect } from "react";
import activeJob from "../components/activeJob/routes";
import { AlertBanner } from "../components/alerts/AlertBanner";
import alerts from "../components/alerts/routes";
import chat from "../components/chat/routes";
import earnings from "../components/earnings/routes";
import jobDetail from "../components/jobDetail/routes";
import onboarding from "../components/onboarding/routes";
import { LocationProblem } from "../components/online/LocationProblem";
import plan from "../components/plan/routes";
import profile from "../components/profile/routes";
import { Loading } from "../components/shared";
import signIn from "../components/signIn/routes";
import { SignedInEffects } from "../components/SignedInEffects";
import { CleanerProvider } from "../context/CleanerContext";
import { useCleaner } from "../hooks/useCleaner";
import { useSession } from "../hooks/useSession";
import { restoreSwitch, switchState } from "../services/online/onlineSwitch";
import { addCss } from "../services/styles/browser";
import { navigationTheme } from "../services/styles/libraryThemes";
import { useStore } from "../utils/store";
import { navigationRef } from "./navigationRef";
import { Tabs } from "./Tabs";
import { TopBar } from "./TopBar";

// In a browser React Navigation throws a covered screen's layout away, which slows opening a screen
// and going back. This hides the screen just as fully, and keeps the layout.
addCss(`@supports (content-visibility: hidden) {
  [aria-hidden="true"][style*="display: none"] { display: flex !important; content-visibility: hidden }
}`);

const Stack = createNativeStackNavigator();

const ROUTES = {
  signedOut: signIn,
  unsubmitted: [...onboarding, ...profile],
  submitted: [
    { name: "Tabs", component: Tabs },
    ...jobDetail,
    ...activeJob,
    ...chat,
    ...plan,
    ...alerts,
    ...earnings,
    ...onboarding,
    ...profile,
  ],
};

function Screens({ stage }) {
  return (
    <NavigationContainer
      ref={navigationRef}
      theme={navigationTheme}
      documentTitle={{ enabled: false }}
    >
      <Stack.Navigator screenOptions={{ header: (props) => <TopBar {...props} /> }}>
        <Stack.Group navigationKey={stage}>
          {ROUTES[stage].map((route) => (
            <Stack.Screen key={route.name} {...route} />
          ))}
        </Stack.Group>
      </Stack.Navigator>
    </NavigationContainer>
  );
}

function SignedIn() {
  const { verificationStatus } = useCleaner();
  return (
    <>
      <Screens stage={verificationStatus === "unsubmitted" ? "unsubmitted" : "submitted"} />
      <SignedInEffects />
      <AlertBanner />
      <LocationProblem />
    </>
  );
}

export function RootNavigator() {
  const { restored, cleanerId } = useSession();
  const switchRestored = useStore(switchState, (state) => state.restored);
  useEffect(() => void restoreSwitch(), [cleanerId]);

  if (restored && !cleanerId) return <Screens stage="signedOut" />;
  if (!switchRestored) return <Loading />;
  return (
    <CleanerProvider key={cleanerId}>
      <SignedIn />
    </CleanerProvider>
  );
}
