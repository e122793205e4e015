import { ImageManipulator, SaveFormat } from "expo-image-manipulator";
import {
  getPendingResultAsync,
  launchCameraAsync,
  launchImageLibraryAsync,
  requestCameraPermissionsAsync,
} from "expo-image-picker";
import { toUint8Array } from "js-base64";
import { CameraDenied, UnreadablePhoto } from "./errors";
import type { Bytes } from "./types";

const WANTED_BYTES = 250_000;

// Longest edge and JPEG quality, tried in turn: gravel and grass need the later ones.
const STEPS = [
  [1600, 0.7],
  [1600, 0.45],
  [1200, 0.45],
  [900, 0.4],
];

async function shrink(uri: string): Promise<Bytes> {
  const original = await ImageManipulator.manipulate(uri).renderAsync();
  let bytes = new Uint8Array();
  for (const [edge, compress] of STEPS) {
    const scale = Math.min(1, edge / Math.max(original.width, original.height));
    const resized = await ImageManipulator.manipulate(original)
      .resize({ width: Math.floor(original.width * scale) })
      .renderAsync();
    const { base64 } = await resized.saveAsync({ format: SaveFormat.JPEG, compress, base64: true });
    resized.release();
    bytes = toUint8Array(base64!) as Bytes;
    if (bytes.length <= WANTED_BYTES) break;
  }
  original.release();
  return bytes;
}

async function photosFrom(
  picking: ReturnType<typeof getPendingResultAsync>,
  limit?: number,
): Promise<Bytes[]> {
  try {
    const result = await picking;
    const assets = result && "assets" in result ? result.assets : null;
    const photos: Bytes[] = [];
    for (const { uri } of assets?.slice(0, limit) ?? []) photos.push(await shrink(uri));
    return photos;
  } catch (cause) {
    throw new UnreadablePhoto("The picked file is no photo", { cause });
  }
}

export async function pickPhotos(from: "camera" | "library", limit: number): Promise<Bytes[]> {
  if (from === "camera" && !(await requestCameraPermissionsAsync()).granted)
    throw new CameraDenied();
  const picking =
    from === "camera"
      ? launchCameraAsync()
      : launchImageLibraryAsync({ allowsMultipleSelection: limit > 1, selectionLimit: limit });
  return photosFrom(picking, limit);
}

/** The system may have cleared the picker's copy too, and then there is nothing to recover. */
export function recoverPhotos(): Promise<Bytes[]> {
  return photosFrom(getPendingResultAsync()).catch(() => []);
}
