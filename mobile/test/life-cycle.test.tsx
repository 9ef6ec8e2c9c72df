import { BACKED_UP } from "../plugins/with-trial-backup";
import { REPLY } from "./scan-reply";

// Each launch loads every module afresh, so only what the native side holds outlasts one.
process.env.RNTL_SKIP_AUTO_CLEANUP = "true";

const mockPhone = { files: new Map(), keychain: new Map(), isFull: false };

jest.mock("react-native-mmkv", () => ({
  createMMKV({ id }) {
    const path = `mmkv/${id}`;
    const file = mockPhone.files.get(path) ?? mockPhone.files.set(path, new Map()).get(path);
    return {
      getAllKeys: () => [...file.keys()],
      getString: key => file.get(key),
      contains: key => file.has(key),
      remove: key => file.delete(key),
      clearAll: () => file.clear(),
      trim() {},
      set(key, text) {
        if (mockPhone.isFull) throw new Error("No space left on device");
        file.set(key, text);
      },
    };
  },
}));
jest.mock("expo-secure-store", () => ({
  getItem: key => mockPhone.keychain.get(key) ?? null,
  setItem: (key, value) => mockPhone.keychain.set(key, value),
}));
jest.mock("expo-haptics");
jest.mock("expo-image-picker", () => ({
  getPendingResultAsync: async () => null,
  launchImageLibraryAsync: async () => ({ assets: [{ uri: "file:///library/fridge.jpg" }] }),
}));
jest.mock("expo-camera", () => ({ useCameraPermissions: () => [{ granted: false, status: "denied" }] }));
jest.mock("expo-image-manipulator", () => {
  const image = { width: 800, height: 600, release() {}, saveAsync: async () => ({ base64: "photo" }) };
  const context = { resize() {}, release() {}, renderAsync: async () => image };
  return { SaveFormat: {}, ImageManipulator: { manipulate: () => context } };
});

const DAY = 24 * 60 * 60 * 1000;
const INSTALLED = Date.parse("2027-03-20T12:00:00Z");

let app;

/** Kills the app, with no chance to save, and starts it again on this day. */
async function launch(day, initialUrl = "/") {
  jest.resetModules();
  app = require("expo-router/testing-library");
  require("react-native-reanimated").useReducedMotion = () => true;
  const { backend } = require("@/shared/api");
  backend.defaults.adapter = async ({ method }) => ({ status: 200, data: method === "post" ? REPLY : { results: [] } });
  jest.useFakeTimers({ now: INSTALLED + day * DAY });
  app.renderRouter("./app", { initialUrl });
  await app.act(async () => {});
}

const see = words => app.screen.findAllByText(words);
async function press(name, role = "button") {
  const control = await app.screen.findByRole(role, { name, disabled: false });
  await app.act(async () => app.fireEvent.press(control));
}
const go = path => app.act(async () => require("expo-router").router.navigate(path));
const filesInUse = () => [...mockPhone.files].flatMap(([path, file]) => (file.size > 0 ? path : [])).sort();

async function scan() {
  await press("Scan fridge");
  await press("Pick from photos");
  await see(REPLY.commentary);
}

async function subscribe() {
  await go("/paywall");
  await press("Subscribe");
}

async function deleteAll() {
  await go("/settings");
  await press(/Delete all my data/);
  await press("Delete");
}

beforeEach(async () => {
  Object.assign(mockPhone, { files: new Map(), keychain: new Map(), isFull: false });
  await launch(0);
  await see(/^Your first 14 days are free/);
});

test("what the app showed as saved is there after a kill", async () => {
  await press(/^Vegetarian/, "checkbox");
  await press("Accept and start");
  await scan();

  await launch(1, "/history");
  await press(/^(?!Delete).*Mar 20/);
  await see(REPLY.commentary);
  await go("/settings");
  await see("Vegetarian");
  await see("13 trial days left");
});

test.each([
  ["on iOS, which keeps the keychain", () => mockPhone.files.clear()],
  [
    "on Android, which restores the backup",
    () => {
      mockPhone.keychain.clear();
      mockPhone.files = new Map([...mockPhone.files].filter(([path]) => BACKED_UP.includes(path)));
    },
  ],
])("the trial and the purchase outlast a reinstall %s", async (_, uninstall) => {
  await press("Accept and start");
  await scan();
  await subscribe();

  uninstall();
  await launch(20);
  await see(/^Your free trial has ended/);
  await press("Accept and start");
  await see("Trial ended");
  await see(/^No scans yet/);
  await press("Scan fridge");
  await press("Restore");
  await see("Pick from photos");
});

test("Delete all my data leaves the trial and the purchase, and no other record, file or cached picture", async () => {
  await press("Accept and start");
  await scan();
  await subscribe();
  const { File, Paths } = require("expo-file-system");
  const left = ["Camera", "ImagePicker", "share-cards"].map(folder => new File(Paths.cache, folder, "left"));
  for (const file of left) file.create({ intermediates: true });
  const clearing = jest.spyOn(require("expo-image").Image, "clearDiskCache").mockResolvedValue(true);
  jest.spyOn(require("expo-image").Image, "clearMemoryCache").mockResolvedValue(true);

  await deleteAll();
  await see("Your data has been deleted");
  expect(left.filter(file => file.exists)).toEqual([]);
  expect(clearing).toHaveBeenCalled();

  await launch(15);
  await see(/^You're on Pro/);
  expect(filesInUse()).toEqual(["mmkv/entitlement", "mmkv/store-account", "mmkv/trial"]);
  expect([...mockPhone.keychain.keys()].sort()).toEqual(["storeAccount", "trialStartAt"]);
});

test("with the storage full, starting, signing in and subscribing say so, and work once there is room", async () => {
  const isShown = words => app.screen.queryByText(words) !== null;
  async function refusedThenSaved(label, success) {
    const { notificationAsync } = require("expo-haptics");
    notificationAsync.mockClear();
    mockPhone.isFull = true;
    await press(label);
    await see(/^Couldn't save that/);
    expect(isShown(success)).toBe(false);
    expect(notificationAsync).not.toHaveBeenCalledWith("success");
    mockPhone.isFull = false;
    await press(label);
    await see(success);
  }

  await refusedThenSaved("Accept and start", "14 trial days left");
  await go("/settings");
  await press("Sign in");
  app.fireEvent.changeText(app.screen.getByLabelText("Name"), "Cook");
  await refusedThenSaved("Continue", "Cook");
  await go("/paywall");
  await refusedThenSaved("Subscribe", "Welcome to Pro");

  await launch(20, "/settings");
  await see("Cook");
  await see("Pro");
});
