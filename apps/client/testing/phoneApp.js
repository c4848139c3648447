// Runs the whole app as a phone would, against the real server. Import it before any app code.
import { runInThisContext } from "node:vm";

import { act, render } from "@testing-library/react-native";

// The server and the network belong to Node itself, outside Jest's sandbox and its stand-ins.
const node = runInThisContext("globalThis");
const requireInNode = node.process.getBuiltinModule("module").createRequire(__filename);
for (const name of ["fetch", "Request", "Response", "Headers", "WebSocket", "AbortController"]) {
  Object.defineProperty(globalThis, name, { value: node[name], configurable: true });
}

export const { startInstance } = requireInNode("@voice-chat/server/testing/instance");
export const people = requireInNode("@voice-chat/server/testing/people");
export const { addDevice, startDm } = requireInNode("@voice-chat/server/testing/dms");
export const { joinVoice } = requireInNode("@voice-chat/server/testing/voice");

jest.mock("expo-linking", () => ({
  ...jest.requireActual("expo-linking"),
  getLinkingURL: jest.fn(),
}));

// The server's events arrive when they will, as on a phone, so no `act` can be around them.
beforeEach(() => {
  globalThis.IS_REACT_ACT_ENVIRONMENT = false;
});

const PHONE = { width: 390, height: 844 };
export const TABLET = { width: 1024, height: 768 };

/** For `beforeAll`. The server shares this thread, so compiling in mid-test would time requests out. */
export function compileApp() {
  const { getMockContext } = require("expo-router/build/testing-library/mock-config");
  const routes = getMockContext("./src/app");
  for (const path of routes.keys()) routes(path);
  require("react-native-reanimated");
  require("react-native-gesture-handler");
  require("@voice-chat/sdk/encryption/device");
  // React Native loads each of its components at first use.
  for (const name of ["Animated", "FlatList", "Modal", "ScrollView", "Switch", "TextInput"]) {
    Reflect.get(require("react-native"), name);
  }
}

/** Starts the app at an app link. Timers stay real, as the server's are. */
export async function launchApp(link, size = PHONE) {
  const { Dimensions, Linking } = require("react-native");
  const { ExpoRoot } = require("expo-router");
  const { getMockContext } = require("expo-router/build/testing-library/mock-config");
  process.env.EXPO_ROUTER_IMPORT_MODE = "sync";
  Linking.getInitialURL.mockResolvedValue(link);
  require("expo-linking").getLinkingURL.mockReturnValue(link);
  const metrics = { ...size, scale: 3, fontScale: 1 };
  Dimensions.set({ window: metrics, screen: metrics });
  await render(<ExpoRoot context={getMockContext("./src/app")} />);
  await act(async () => {});
}
