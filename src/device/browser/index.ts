import { getDocumentAsync } from "expo-document-picker";
import { pickPhotos, recoverPhotos } from "../photos";
import type { Device } from "../types";
import { databases } from "./databases";
import { files } from "./files";
import { links } from "./links";
import { locator } from "./locator";
import { MapHost, warmUpMap } from "./MapHost";

export const browserDevice: Device = {
  databases,
  files,
  locator,
  links,
  MapHost,
  warmUpMap,
  secrets: {
    get: async (key) => localStorage.getItem(key),
    set: async (key, value) => localStorage.setItem(key, value),
    remove: async (key) => localStorage.removeItem(key),
  },
  media: {
    pickPhotos,
    recoverPhotos,
    async pickDocument() {
      const part = (await getDocumentAsync({ base64: false })).assets?.[0].file;
      return part ? { name: part.name, size: part.size, part } : null;
    },
    async saveDocument(download, bytes, type) {
      const href = URL.createObjectURL(new Blob([bytes], { type }));
      Object.assign(document.createElement("a"), { href, download }).click();
      URL.revokeObjectURL(href);
    },
  },
};
