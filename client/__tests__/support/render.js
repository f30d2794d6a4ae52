/** Renders with the app's real providers, session and cache, over the fakes. */
import { NavigationContainer } from "@react-navigation/native";
import { createNativeStackNavigator } from "@react-navigation/native-stack";
import { act, render } from "@testing-library/react-native";
import { Fragment } from "react";
import { CleanerProvider } from "../../src/context/CleanerContext";
import { Providers } from "../../src/context/Providers";
import { useLiveSession } from "../../src/hooks/useLiveSession";
import { useSession } from "../../src/hooks/useSession";
import { navigationRef } from "../../src/navigation/navigationRef";
import { connection } from "../../src/services/connection";
import { restoreSwitch } from "../../src/services/online/onlineSwitch";
import { getCleaner } from "../../src/services/queryClient";
import { startSession } from "../../src/services/session/session";
import { answer, fakes } from "./fakes";
import { aCleaner, CLEANING_TYPES } from "./samples";

const Stack = createNativeStackNavigator();
const OTHER_ROUTES = [
  "Tabs",
  "JobDetail",
  "ActiveJob",
  "Chat",
  "Plan",
  "AlertSettings",
  "Onboarding",
];
const Blank = () => null;

export async function signIn(cleaner = aCleaner()) {
  if (!fakes.answers.has("GET /cleaner"))
    answer("GET /cleaner", () => ({ cleaner: getCleaner() ?? cleaner }));
  answer("GET /cleaning-types", { cleaningTypes: CLEANING_TYPES });
  await startSession({ token: `token-of-${cleaner.id}`, cleaner });
  await restoreSwitch();
}

function Harness({ Component, params, signedIn }) {
  useLiveSession();
  if (Boolean(useSession().token) !== signedIn) return null;
  const Account = signedIn ? CleanerProvider : Fragment;
  return (
    <Account>
      <NavigationContainer ref={navigationRef}>
        <Stack.Navigator>
          <Stack.Screen name="UnderTest" component={Component} initialParams={params} />
          {OTHER_ROUTES.map((name) => (
            <Stack.Screen key={name} name={name} component={Blank} />
          ))}
        </Stack.Navigator>
      </NavigationContainer>
    </Account>
  );
}

/** Shows a component as a screen, with the socket connected. `cleaner: null` is signed out. */
export async function renderScreen(Component, { cleaner = aCleaner(), params } = {}) {
  if (cleaner) await signIn(cleaner);
  const view = render(
    <Providers>
      <Harness Component={Component} params={params} signedIn={Boolean(cleaner)} />
    </Providers>,
  );
  await act(async () => {});
  return view;
}

/** The `{ name, params }` that navigation now shows. */
export const currentRoute = () => navigationRef.getCurrentRoute();

export const serverEmits = (event, payload) => act(async () => fakes.socket.emit(event, payload));

export const setConnected = (connected) => act(async () => connection.set({ connected }));
