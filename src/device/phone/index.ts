import { getDocumentAsync } from "expo-document-picker";
import { Directory, File, Paths } from "expo-file-system";
import { deleteItemAsync, getItemAsync, setItemAsync } from "expo-secure-store";
import { shareAsync } from "expo-sharing";
import { deleteDatabaseAsync, openDatabaseAsync } from "expo-sqlite";
import { pickPhotos, recoverPhotos } from "../photos";
import type { Device } from "../types";
import { files } from "./files";
import { links } from "./links";
import { locator } from "./locator";
import { MapHost } from "./MapHost";

export const phoneDevice: Device = {
  databases: { open: openDatabaseAsync, remove: deleteDatabaseAsync },
  secrets: { get: getItemAsync, set: setItemAsync, remove: deleteItemAsync },
  files,
  locator,
  links,
  MapHost,
  media: {
    pickPhotos,
    recoverPhotos,
    async pickDocument() {
      const asset = (await getDocumentAsync()).assets?.[0];
      if (!asset) return null;
      const part = new File(asset.uri);
      return { name: asset.name, size: part.size, part };
    },
    async saveDocument(name, bytes, mimeType) {
      const file = new File(Paths.cache, "Shared", name);
      file.create({ intermediates: true, overwrite: true });
      file.write(bytes);
      await shareAsync(file.uri, { mimeType });
    },
    clearCopies() {
      for (const name of ["ImagePicker", "ImageManipulator", "DocumentPicker", "Shared"]) {
        const directory = new Directory(Paths.cache, name);
        if (directory.exists) directory.delete();
      }
    },
  },
};
