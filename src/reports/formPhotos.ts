// A report's photos are files from the moment they are picked: opening the camera for the next one
// is when a phone is likeliest to end the app.
import { MAX_PHOTOS } from "@wassertrupp/domain/reports";
import { currentReplica, isSignedIn, readNote, writeNote } from "@/account/session";
import { device } from "@/device";
import type { Bytes } from "@/device/types";

export type FormPhoto = { path: string; bytes: Bytes };

/** The source whose form has the camera or library open. */
const PICKING_FOR = "picking-photos-for";

function directoryOf(sourceId: string): string {
  return `${currentReplica().name}/form-photos/${sourceId}`;
}

function keep(sourceId: string, picked: Bytes[]): Promise<FormPhoto[]> {
  const batch = `${directoryOf(sourceId)}/${Date.now()}`;
  return Promise.all(
    picked.map(async (bytes, index) => {
      const path = `${batch}-${index}.jpg`;
      await currentReplica().files.write(path, bytes);
      return { path, bytes };
    }),
  );
}

export async function pickPhotos(
  sourceId: string,
  from: "camera" | "library",
  limit: number,
): Promise<FormPhoto[]> {
  writeNote(PICKING_FOR, sourceId);
  const picking = device.media.pickPhotos(from, limit);
  return keep(sourceId, await picking.finally(() => writeNote(PICKING_FOR, undefined)));
}

export async function restorePhotos(sourceId: string): Promise<FormPhoto[]> {
  const { files } = currentReplica();
  const photos: FormPhoto[] = [];
  for (const name of (await files.list(directoryOf(sourceId))).sort()) {
    const path = `${directoryOf(sourceId)}/${name}`;
    const bytes = await files.read(path);
    if (bytes) photos.push({ path, bytes });
  }
  if (readNote(PICKING_FOR) === sourceId) {
    writeNote(PICKING_FOR, undefined);
    photos.push(...(await keep(sourceId, await device.media.recoverPhotos())));
  }
  return photos.slice(0, MAX_PHOTOS);
}

/** A form that closes because the session has ended keeps them for the user's return. */
export async function discardPhotos(sourceId: string): Promise<void> {
  if (isSignedIn()) await currentReplica().files.remove(directoryOf(sourceId));
}
