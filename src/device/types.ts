import type { NavApp } from "@wassertrupp/domain/accounts";
import type { Position } from "@wassertrupp/domain/geo";
import type { ComponentType, Ref } from "react";

export type Bytes = Uint8Array<ArrayBuffer>;
export type SqlValue = string | number | null;

/** The part of expo-sqlite's database that the app uses. It does not serialise writers. */
export type SqlDriver = {
  execAsync(sql: string): Promise<void>;
  runAsync(sql: string, params: SqlValue[]): Promise<{ changes: number }>;
  getAllAsync<Row>(sql: string, params: SqlValue[]): Promise<Row[]>;
  closeAsync(): Promise<void>;
};

export type Databases = {
  /** Rejects with `AlreadyOpen` in a second browser tab. */
  open(name: string): Promise<SqlDriver>;
  /** The database must be closed. */
  remove(name: string): Promise<void>;
};

/** Lasting files, by relative path with "/" between the parts. */
export type FileStore = {
  read(path: string): Promise<Bytes | null>;
  /** All or nothing, making directories as needed. Rejects with `DiskFull`. */
  write(path: string, bytes: Bytes): Promise<void>;
  /** The names in a directory; none if it does not exist. */
  list(directory: string): Promise<string[]>;
  /** A file or a whole directory, if it is there. */
  remove(path: string): Promise<void>;
  /** The file as a part for `FormData`. */
  part(path: string): Promise<Blob | null>;
};

type Secrets = {
  get(key: string): Promise<string | null>;
  set(key: string, value: string): Promise<void>;
  remove(key: string): Promise<void>;
};

/** `accuracy` is in metres, `time` in milliseconds since 1970. */
export type Fix = Position & { accuracy: number | null; time: number };
export type LocationProblem = "denied" | "unavailable";
type Stop = () => void;

export type Locator = {
  /** Asks for permission if need be. */
  watchPosition(onFix: (fix: Fix) => void, onProblem: (problem: LocationProblem) => void): Stop;
  /** Degrees clockwise from north. Silent with no compass, null while it cannot be trusted. */
  watchHeading(onHeading: (degrees: number | null) => void): Stop;
};

export type Links = {
  navigateTo(target: Position, app: NavApp): Promise<void>;
  /** Absent where an app cannot open its own permissions. */
  openPermissions?: () => Promise<void>;
};

export type PickedDocument = { name: string; size: number; part: Blob };

type Media = {
  /** Small JPEGs; none if the user cancels. Rejects with `CameraDenied` or `UnreadablePhoto`. */
  pickPhotos(from: "camera" | "library", limit: number): Promise<Bytes[]>;
  /** What was picked while Android had ended the app, once. */
  recoverPhotos(): Promise<Bytes[]>;
  pickDocument(): Promise<PickedDocument | null>;
  saveDocument(name: string, bytes: Bytes, mimeType: string): Promise<void>;
  /** Removes the copies that picking and sharing leave behind, where they leave any. */
  clearCopies?: () => void;
};

export type MapHostHandle = { post(message: string): void };

export type MapHostProps = {
  ref: Ref<MapHostHandle>;
  html: string;
  label: string;
  onMessage(message: string): void;
  /** The system ended the page; the owner mounts a new host. */
  onGone(): void;
};

export type Device = {
  databases: Databases;
  files: FileStore;
  secrets: Secrets;
  locator: Locator;
  links: Links;
  media: Media;
  MapHost: ComponentType<MapHostProps>;
  /** Loads a page ahead, for the first `MapHost` to take over. */
  warmUpMap?: (html: string) => void;
};
