import AsyncStorage from "@react-native-async-storage/async-storage";
import { QueryClient } from "@tanstack/react-query";
import type { Actor } from "@wassertrupp/domain/access";
import type { Admission, Profile } from "@wassertrupp/domain/schemas/accounts";
import { CryptoDigestAlgorithm, digestStringAsync, randomUUID } from "expo-crypto";
import { proxy, ref, useSnapshot } from "valtio";
import { backend, type Api } from "@/api";
import { device } from "@/device";
import { closeReplica, eraseReplica, openReplica, type Link, type Replica } from "@/sync/replica";
import { currentServerUrl, preferences } from "./preferences";
import { keepStored } from "./stored";

/** What opens an account's data with no connection. The token is kept apart, as a secret. */
type Account = { serverUrl: string; name: string; profile: Profile };

type State = {
  phase: "opening" | "guest" | "member" | "failed";
  /** Why the account's data could not be opened. */
  failure: Error | null;
  /** The server ended the session, not the user. */
  expired: boolean;
  profile: Profile | null;
  /** Small values that features keep for this account over a restart. */
  notes: Record<string, unknown>;
};

const sessionState = proxy<State>({
  phase: "opening",
  failure: null,
  expired: false,
  profile: null,
  notes: {},
});

// These and the profile outlast a session, for the screens that are still closing.
let account: Account;
let replica: Replica;

// Our own transport knows whether the server is there; the browser's guess does not count.
export const queryClient = new QueryClient({
  defaultOptions: {
    queries: { retry: false, networkMode: "always" },
    mutations: { networkMode: "always" },
  },
});

export function useSession(): Pick<State, "phase" | "failure" | "expired"> {
  return useSnapshot(sessionState);
}

export function useProfile(): Profile {
  return useSnapshot(sessionState).profile as Profile;
}

export function useActor(): Actor {
  const { user, memberships } = useProfile();
  return { id: user.id, memberships };
}

export function useNote<Value>(key: string): Value | undefined {
  return useSnapshot(sessionState).notes[key] as Value | undefined;
}

export function readNote<Value>(key: string): Value | undefined {
  return sessionState.notes[key] as Value | undefined;
}

export function isSignedIn(): boolean {
  return sessionState.phase === "member";
}

export function writeNote(key: string, value: unknown): void {
  if (isSignedIn()) sessionState.notes[key] = value;
}

export function currentReplica(): Replica {
  return replica;
}

/** Without a session, it reaches only what is open to guests. */
export function currentApi(): Api {
  return isSignedIn()
    ? replica.api
    : backend.connect({ serverUrl: currentServerUrl(), token: null });
}

export function setProfile(profile: Profile): void {
  const late = !isSignedIn() || profile.user.id !== account.profile.user.id;
  if (late || JSON.stringify(profile) === JSON.stringify(account.profile)) return;
  sessionState.profile = replica.profile = account.profile = ref(profile);
  void AsyncStorage.setItem("account", JSON.stringify(account));
}

export async function refreshProfile(): Promise<void> {
  setProfile(await replica.api.profile());
}

async function open(stored: Account, token: string): Promise<void> {
  const { serverUrl, name, profile } = stored;
  const link = proxy<Link>({ online: null });
  const api: Api = backend.connect({
    serverUrl,
    token,
    onReachable: (online) => (link.online = online),
    onSignedOut: () => replica.api === api && void endSession({ expired: true }),
  });
  const { databases, files } = device;
  replica = await openReplica({ name, databases, files, api, link, profile, newId: randomUUID });
  account = stored;
  sessionState.notes = {};
  await keepStored(sessionState.notes, `notes-${name}`);
  Object.assign(sessionState, { phase: "member", expired: false, profile: ref(profile) });
}

export async function restoreSession(): Promise<void> {
  try {
    const [stored, token] = await Promise.all([
      AsyncStorage.getItem("account"),
      device.secrets.get("token"),
    ]);
    if (stored && token) await open(JSON.parse(stored), token);
    else sessionState.phase = "guest";
  } catch (error) {
    Object.assign(sessionState, { phase: "failed", failure: error });
  }
}

export async function beginSession({ token, ...profile }: Admission): Promise<void> {
  const serverUrl = currentServerUrl();
  const digest = await digestStringAsync(
    CryptoDigestAlgorithm.SHA256,
    `${serverUrl} ${profile.user.id}`,
  );
  const admitted: Account = { serverUrl, name: digest.slice(0, 32), profile };
  preferences.navApp ??= profile.user.navApp;
  await device.secrets.set("token", token);
  await AsyncStorage.setItem("account", JSON.stringify(admitted));
  await restoreSession();
}

/** Ends it on this device. The account's data stays for its return, unless it is erased. */
export async function endSession({ erase = false, expired = false } = {}): Promise<void> {
  const closing = isSignedIn() ? replica : null;
  if (sessionState.phase === "guest" && !erase) return;
  Object.assign(sessionState, { phase: "guest", expired });
  await Promise.all([device.secrets.remove("token"), AsyncStorage.removeItem("account")]);
  queryClient.clear();
  if (closing) await closeReplica(closing);
  if (!erase) return;
  device.media.clearCopies?.();
  await Promise.all([eraseReplica(replica), AsyncStorage.removeItem(`notes-${replica.name}`)]);
}
