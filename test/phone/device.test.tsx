import { afterEach, describe, expect, jest, test } from "@jest/globals";
import { render, screen } from "@testing-library/react-native";
import { File, Paths } from "expo-file-system";
import { getPendingResultAsync } from "expo-image-picker";
import { createRef } from "react";
import { Linking, Platform } from "react-native";
import { WebView } from "react-native-webview";
import { DiskFull } from "@/device/errors";
import { phoneDevice } from "@/device/phone";
import type { MapHostHandle } from "@/device/types";

jest.mock("expo-image-picker", () => ({ getPendingResultAsync: jest.fn() }));
jest.mock("expo-image-manipulator", () => {
  const image = { width: 8, height: 6, saveAsync: async () => ({ base64: "AQID" }), release() {} };
  const context = { resize: () => context, renderAsync: async () => image };
  return { ImageManipulator: { manipulate: () => context }, SaveFormat: { JPEG: "jpeg" } };
});

const { files, links, media, secrets, MapHost } = phoneDevice;

afterEach(() => void jest.clearAllMocks());

describe("navigation", () => {
  const system = Platform.select({
    ios: "maps://?daddr=49.4174,8.68878&q=Location&dirflg=d",
    android: "geo:49.4174,8.68878?q=49.4174,8.68878",
  });

  test.each([
    ["system", true, system],
    ["apple", true, system],
    [
      "google",
      true,
      "https://www.google.com/maps/dir/?api=1&destination=49.4174,8.68878&travelmode=driving",
    ],
    ["waze", true, "waze://?ll=49.4174,8.68878&navigate=yes"],
    ["google", false, system],
    ["waze", false, system],
  ] as const)("%s, installed: %s", async (app, installed, url) => {
    jest.mocked(Linking.canOpenURL).mockResolvedValue(installed);
    jest.mocked(Linking.openURL).mockResolvedValue(true);
    await links.navigateTo({ lat: 49.4174, lon: 8.68878 }, app);
    expect(jest.mocked(Linking.openURL).mock.calls).toEqual([[url]]);
  });
});

describe("files", () => {
  test("are written, replaced, listed and removed in the document directory", async () => {
    await files.write("account/areas/a/tile.pbf", new Uint8Array([1, 2]));
    await files.write("account/areas/a/tile.pbf", new Uint8Array([3]));
    expect([...(await files.read("account/areas/a/tile.pbf"))!]).toEqual([3]);
    expect(await files.list("account/areas")).toEqual(["a"]);
    expect(await files.list("account/areas/a")).toEqual(["tile.pbf"]);
    expect(await files.part("account/areas/a/tile.pbf")).toHaveProperty(
      "uri",
      `${Paths.document.uri}account/areas/a/tile.pbf`,
    );

    await files.remove("account");
    await files.remove("account");
    expect(await files.read("account/areas/a/tile.pbf")).toBeNull();
    expect(await files.list("account/areas")).toEqual([]);
  });

  test("keep their content when the disk is full", async () => {
    await files.write("kept", new Uint8Array([1]));
    jest.spyOn(Paths, "availableDiskSpace", "get").mockReturnValueOnce(0);
    jest.spyOn(File.prototype, "write").mockImplementationOnce(() => {
      throw new Error("No space left on device");
    });
    await expect(files.write("kept", new Uint8Array([2]))).rejects.toBeInstanceOf(DiskFull);
    expect([...(await files.read("kept"))!]).toEqual([1]);
  });
});

test("the secure store keeps and forgets the token", async () => {
  await secrets.set("token", "secret");
  expect(await secrets.get("token")).toBe("secret");
  await secrets.remove("token");
  expect(await secrets.get("token")).toBeNull();
});

test("the map's WebView loads its own page and goes nowhere else", () => {
  render(
    <MapHost
      ref={createRef<MapHostHandle>()}
      html="<p>"
      label="Map"
      onMessage={() => {}}
      onGone={() => {}}
    />,
  );
  const { source, onShouldStartLoadWithRequest: allows } = screen.UNSAFE_getByType(WebView).props;
  expect([source.baseUrl, "https://example.org/", "tel:112"].map((url) => allows({ url }))).toEqual(
    [true, false, false],
  );
});

describe("a photo taken while Android had ended the app", () => {
  const pending = jest.mocked(getPendingResultAsync);

  test("is recovered", async () => {
    pending.mockResolvedValueOnce({
      canceled: false,
      assets: [{ uri: "file:///cache/a.jpg", width: 8, height: 6 }],
    });
    expect(await media.recoverPhotos()).toEqual([new Uint8Array([1, 2, 3])]);
  });

  test.each([null, { canceled: true, assets: null }, { code: "ERR_FAILED", message: "" }])(
    "is nothing after the answer %j",
    async (answer) => {
      pending.mockResolvedValueOnce(answer);
      expect(await media.recoverPhotos()).toEqual([]);
    },
  );
});
