import { householdOf, toScanItem } from "@fridge/core";
import { useCameraPermissions } from "expo-camera";
import { Directory, File, Paths } from "expo-file-system";
import { notificationAsync } from "expo-haptics";
import { Image } from "expo-image";
import { getPendingResultAsync, launchImageLibraryAsync } from "expo-image-picker";
import { openSettings } from "expo-linking";
import { getNetworkStateAsync } from "expo-network";
import { act, fireEvent, renderRouter, screen, waitFor } from "expo-router/testing-library";
import { shareAsync } from "expo-sharing";
import { Share } from "react-native";
import { captureRef } from "react-native-view-shot";
import { createProfile } from "@/entities/member";
import { saveScan, scanFromReply } from "@/entities/scan";
import { useSession } from "@/features/snap-fridge/model/session";
import { backend } from "@/shared/api";
import { useIsOffline } from "@/shared/lib/connectivity";
import { fileNamed, reinstall } from "./phone";
import { REPLY } from "./scan-reply";

jest.mock("expo-haptics");
jest.mock("expo-sharing", () => ({ shareAsync: jest.fn() }));
jest.mock("react-native-view-shot", () => ({ captureRef: jest.fn() }));
jest.mock("expo-linking", () => ({ ...jest.requireActual("expo-linking"), openSettings: jest.fn() }));
jest.mock("expo-image-picker", () => ({ launchImageLibraryAsync: jest.fn(), getPendingResultAsync: jest.fn() }));

jest.mock("expo-camera", () => {
  const { useEffect, useImperativeHandle } = require("react");
  return {
    useCameraPermissions: jest.fn(),
    CameraView: function CameraView({ ref, onCameraReady }) {
      useImperativeHandle(ref, () => ({ takePictureAsync: async () => mockPhoto("Camera/shot.jpg", "jpeg") }));
      useEffect(onCameraReady, [onCameraReady]);
      return null;
    },
  };
});

// A "photo" is its format and size as text. Like the real module, this one writes what it saves to the cache.
jest.mock("expo-image-manipulator", () => ({
  SaveFormat: { JPEG: "jpeg" },
  ImageManipulator: {
    manipulate(uri) {
      const { File } = require("expo-file-system");
      let [, width, height] = new File(uri).textSync().split(" ").map(Number);
      const release = jest.fn();
      const saveAsync = async ({ format }) => ({
        uri: mockPhoto("ImageManipulator/resaved.jpg", format).uri,
        base64: `${format} ${width} ${height}`,
      });
      return {
        release,
        resize(to) {
          const scale = to.width ? to.width / width : to.height / height;
          [width, height] = [Math.round(width * scale), Math.round(height * scale)];
        },
        renderAsync: async () =>
          width ? { width, height, saveAsync, release } : Promise.reject(new Error("Unreadable")),
      };
    },
  },
}));

/** Upright it is 3000 by 4000, though the phone reports the sensor's 4000 by 3000. */
function mockPhoto(path, format, root = Paths.cache) {
  const file = new File(root, path);
  file.create({ intermediates: true, overwrite: true });
  file.write(format ? `${format} 3000 4000` : "garbage");
  return { uri: file.uri, width: 4000, height: 3000 };
}

// The router's test kit swaps in Reanimated's mock, which lacks this hook.
require("react-native-reanimated").useReducedMotion = () => false;

const filesIn = folder => folder.list().flatMap(entry => (entry instanceof Directory ? filesIn(entry) : entry.name));
const cachedFiles = () => filesIn(Paths.cache);
const press = async name => fireEvent.press(await screen.findByRole("button", { name }));
const allowCamera = granted =>
  useCameraPermissions.mockReturnValue([{ granted, status: granted ? "granted" : "denied" }, jest.fn(), jest.fn()]);
const post = jest.spyOn(backend, "post");

beforeEach(() => {
  jest.clearAllMocks();
  reinstall();
  useIsOffline.setState(false);
  createProfile({ diets: [], cuisines: [] });
  allowCamera(true);
  post.mockResolvedValue({ status: 200, data: REPLY });
  // Home's search for meals never answers.
  jest.spyOn(backend, "get").mockReturnValue(new Promise(() => undefined));
});

describe("the photo", () => {
  test("a denied camera links to the phone's settings", async () => {
    allowCamera(false);
    renderRouter("./app", { initialUrl: "/camera" });
    await press("Open settings");
    expect(openSettings).toHaveBeenCalledTimes(1);
  });

  test("offline, the camera is not asked for", async () => {
    getNetworkStateAsync.mockResolvedValueOnce({ isConnected: false });
    renderRouter("./app");
    await screen.findByText("You're offline");
    await press("Scan fridge");
    expect(await screen.findByRole("button", { name: "Take photo" })).toBeDisabled();
    expect(useCameraPermissions).not.toHaveBeenCalled();
  });

  test("a HEIC named .jpg is sent as an upright JPEG, and only the library's original remains", async () => {
    const original = mockPhoto("library/IMG_1.heic", "heic", Paths.document);
    launchImageLibraryAsync.mockImplementation(async () => ({ assets: [mockPhoto("ImagePicker/IMG_1.jpg", "heic")] }));
    renderRouter("./app", { initialUrl: "/camera" });
    await press("Pick from photos");
    await screen.findByTestId("commentary");

    expect(post.mock.calls[0][1].image).toBe("jpeg 960 1280");
    expect(cachedFiles()).toEqual([]);
    expect(new File(original.uri).exists).toBe(true);
    await waitFor(() => expect(notificationAsync).toHaveBeenCalledWith("success"));
  });

  test("an original that the picker hands over uncopied is not deleted", async () => {
    const original = mockPhoto("library/IMG_2.jpg", "jpeg", Paths.document);
    launchImageLibraryAsync.mockResolvedValue({ assets: [original] });
    renderRouter("./app", { initialUrl: "/camera" });
    await press("Pick from photos");
    await screen.findByTestId("commentary");
    expect(new File(original.uri).exists).toBe(true);
  });

  test.each([
    ["is cancelled", () => new Promise(() => undefined), "Cancel"],
    ["fails", () => Promise.reject(new Error("Network Error")), "Close"],
    ["finds no fridge", async () => ({ status: 200, data: { ...REPLY, isFridge: false } }), "Close"],
  ])("no copy and no scan is left when the scan %s", async (_, answer, exit) => {
    post.mockImplementation(answer);
    const app = renderRouter("./app", { initialUrl: "/camera" });
    await press("Take photo");
    await waitFor(() => expect(post).toHaveBeenCalled());
    await press(exit);

    expect(app.getPathname()).toBe("/");
    expect(cachedFiles()).toEqual([]);
    expect(fileNamed("scans").getAllKeys()).toEqual([]);
    await waitFor(() => expect(useSession.getState().photos).toEqual([]));
  });

  test("on the result it is in no file, no store, no disk cache and not on the card, and it goes with the screen", async () => {
    const box = { x: 0.1, y: 0.1, width: 0.3, height: 0.2 };
    const seen = (name, confidence) => [{ ...toScanItem(name), confidence, box }];
    post.mockResolvedValue({ status: 200, data: { ...REPLY, items: seen("egg", 0.9), maybe: seen("ham", 0.3) } });
    const forgetting = jest.spyOn(Image, "clearMemoryCache").mockResolvedValue(true);
    const drawnIn = view => view.findAllByType(Image).filter(({ props }) => `${props.source}`.includes("jpeg 960"));
    renderRouter("./app", { initialUrl: "/camera" });
    await press("Take photo");
    await screen.findByTestId("commentary");
    await press("Add the door, a drawer or the freezer");
    await press("Take photo");
    await screen.findByRole("button", { name: "Show Photo 2, scanned" });
    await press("Add ham");
    await press("Share");

    expect(new Set(drawnIn(screen.UNSAFE_root).map(({ props }) => props.cachePolicy))).toEqual(new Set(["memory"]));
    expect(drawnIn(screen.getByTestId("share-card", { includeHiddenElements: true }))).toEqual([]);
    expect([...cachedFiles(), ...filesIn(Paths.document).filter(name => !name.startsWith("IMG"))]).toEqual([]);
    const { files, keychain } = { ...require("react-native-mmkv"), ...require("expo-secure-store") };
    const stored = [...files.values()].flatMap(file => file.getAllKeys().map(key => file.getString(key)));
    expect(stored.join()).toContain("ham");
    expect([...stored, ...keychain.values()].join()).not.toMatch(/jpeg|"box"/);

    forgetting.mockClear();
    await press("Done");
    await waitFor(() => expect(forgetting).toHaveBeenCalled());
    expect(useSession.getState()).toEqual({ photos: [], scanId: undefined });
  });

  test("a dark photo is retaken with the flash, into the same scan", async () => {
    post.mockResolvedValueOnce({ status: 200, data: { ...REPLY, caution: "dark" } });
    renderRouter("./app", { initialUrl: "/camera" });
    await press("Take photo");
    await press("Retake with flash");
    await screen.findByRole("button", { name: "Turn the flash off" });
    await press("Take photo");
    await screen.findByRole("img", { name: "Score 7 out of 10" });
    expect(fileNamed("scans").getAllKeys()).toHaveLength(1);
  });

  test("an unreadable photo is refused, and its copy deleted", async () => {
    launchImageLibraryAsync.mockImplementation(async () => ({ assets: [mockPhoto("ImagePicker/broken.jpg", null)] }));
    renderRouter("./app", { initialUrl: "/camera" });
    await press("Pick from photos");
    await screen.findByText("That photo couldn't be read. Try another.");
    expect(cachedFiles()).toEqual([]);
  });

  test("one picked while Android had destroyed the app is scanned at the next launch", async () => {
    // The module copies the photo only when it is asked for.
    getPendingResultAsync.mockImplementationOnce(async () => {
      await null;
      return { assets: [mockPhoto("ImagePicker/IMG_3.jpg", "jpeg")] };
    });
    renderRouter("./app");
    await screen.findByTestId("commentary");
    expect(post.mock.calls.map(([, { image }]) => image)).toEqual(["jpeg 960 1280"]);
    expect(cachedFiles()).toEqual([]);
    await press("Done");
    await screen.findByRole("button", { name: "Scan fridge" });
  });

  test("a build without the server's address says so", async () => {
    post.mockRejectedValue(new Error("Network Error"));
    renderRouter("./app", { initialUrl: "/camera" });
    await press("Take photo");
    expect(await screen.findByText(/built without its server's address/)).toBeOnTheScreen();
  });

  test("a scan that cannot be saved is held, and Retry saves it without sending the photo again", async () => {
    const saving = jest.spyOn(fileNamed("scans"), "set").mockImplementation(() => {
      throw new Error("No space left");
    });
    renderRouter("./app", { initialUrl: "/camera" });
    await press("Take photo");
    await screen.findByText("Couldn't save this scan");
    saving.mockRestore();
    await press("Retry");
    await screen.findByTestId("commentary");
    expect(post).toHaveBeenCalledTimes(1);
  });

  test("what a crash left behind is deleted at the next launch", async () => {
    for (const folder of ["Camera", "ImagePicker", "ImageManipulator", "share-cards"])
      mockPhoto(`${folder}/left`, "jpeg");
    expect(cachedFiles()).toHaveLength(4);
    renderRouter("./app");
    await screen.findByRole("button", { name: "Scan fridge" });
    expect(cachedFiles()).toEqual([]);
  });
});

describe("the share card", () => {
  const hidden = { includeHiddenElements: true };

  async function tapShare() {
    const scan = scanFromReply(REPLY, { household: householdOf(), now: Date.now(), carriedOver: [] });
    saveScan(scan);
    renderRouter("./app", { initialUrl: `/score/${scan.id}` });
    await press("Share");
  }

  async function layOutCard() {
    const card = screen.getByTestId("share-card", hidden);
    for (const view of card.findAll(({ type, props }) => type === "View" && props.onLayout)) {
      fireEvent(view, "layout", { nativeEvent: { layout: { height: 20 } } });
    }
    await act(() => jest.advanceTimersByTimeAsync(50));
  }

  beforeEach(() => captureRef.mockResolvedValue(btoa("a card")));

  test("is captured only after layout, reaches the share sheet as a PNG file, and goes with the screen", async () => {
    let sent;
    shareAsync.mockImplementation(async uri => (sent = new File(uri).textSync()));
    await tapShare();
    await act(() => jest.advanceTimersByTimeAsync(1000));
    expect(captureRef).not.toHaveBeenCalled();
    expect(screen.getByTestId("share-card", hidden).props.collapsable).toBe(false);

    await layOutCard();
    expect(shareAsync).toHaveBeenCalledWith(
      expect.stringMatching(/\.png$/),
      expect.objectContaining({ mimeType: "image/png" }),
    );
    expect(sent).toBe("a card");
    expect(cachedFiles()).toEqual(["fridge-score.png"]);
    await press("Done");
    expect(cachedFiles()).toEqual([]);
  });

  test("gives way to the words when it cannot be captured", async () => {
    const shareWords = jest.spyOn(Share, "share").mockResolvedValue({ action: "sharedAction" });
    captureRef.mockRejectedValue(new Error("Out of memory"));
    await tapShare();
    await layOutCard();
    expect(shareWords).toHaveBeenCalledWith({ message: expect.stringContaining("7/10. The eggs are in charge.") });
  });
});
