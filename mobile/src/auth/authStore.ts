import type { Identity, Language, Region, Session } from "@nidelle/contracts";
import { replaceEqualDeep } from "@tanstack/react-query";
import { createStore, type StoreApi } from "zustand";
import type { DeviceAdapters } from "../adapters/deviceAdapters";

const AUTH_STORAGE_KEY = "nidelle.auth.v1";
const TOKEN_STORAGE_KEY = "nidelle.token";

interface AuthData {
  region: Region | null;
  /** The language while signed out. Null means the device's language. */
  language: Language | null;
  session: Session | null;
}

export interface AuthState extends AuthData {
  /** True when a 401 ended the last session. */
  hasSessionExpired: boolean;
  startSession(session: Session): Promise<void>;
  endSession(): Promise<void>;
  /** Has no effect unless `token` is the current one: a late 401 must not end a newer session. */
  expireSession(token: string): Promise<void>;
  updateIdentity(identity: Identity): Promise<void>;
  setRegion(region: Region): Promise<void>;
  setLanguage(language: Language): Promise<void>;
}
export type AuthStore = StoreApi<AuthState>;

type AuthStorage = Pick<DeviceAdapters, "storage" | "secureStorage">;

async function readAuthData({ storage, secureStorage }: AuthStorage): Promise<AuthData> {
  const { region = null, language = null, identity } = JSON.parse((await storage.getItem(AUTH_STORAGE_KEY)) ?? "{}");
  // Android can invalidate the keystore key. An unreadable token is equivalent to no session.
  const token = await secureStorage.getItem(TOKEN_STORAGE_KEY).catch(() => null);
  return { region, language, session: token && identity ? { ...identity, token } : null };
}

/** The token is written only to secure storage. The identity is persisted so that the app can start offline. */
async function writeAuthData(
  { storage, secureStorage }: AuthStorage,
  { region, language, session: activeSession }: AuthData,
): Promise<void> {
  // A shared device must start locked.
  const session = activeSession?.user.sharedDeviceGroupId ? null : activeSession;
  const identity = session && { user: session.user, facility: session.facility };
  await Promise.all([
    storage.setItem(AUTH_STORAGE_KEY, JSON.stringify({ region, language, identity })),
    session ? secureStorage.setItem(TOKEN_STORAGE_KEY, session.token) : secureStorage.removeItem(TOKEN_STORAGE_KEY),
  ]);
}

export async function loadAuthStore(authStorage: AuthStorage): Promise<AuthStore> {
  const storedData = await readAuthData(authStorage);

  return createStore<AuthState>((setState, getState) => {
    function saveState(changes: Partial<AuthState>): Promise<void> {
      setState(changes);
      return writeAuthData(authStorage, getState());
    }

    return {
      ...storedData,
      hasSessionExpired: false,
      startSession: (session) =>
        saveState({
          session,
          region: session.facility.region,
          language: session.user.language,
          hasSessionExpired: false,
        }),
      endSession: () => saveState({ session: null }),
      async expireSession(token) {
        if (getState().session?.token === token) {
          await saveState({ session: null, hasSessionExpired: true });
        }
      },
      async updateIdentity(identity) {
        const { session } = getState();
        if (session?.user.id === identity.user.id) {
          // A new session object re-renders every screen, so an unchanged identity retains the current one.
          const updatedSession = replaceEqualDeep(session, { ...session, ...identity });
          await saveState({ session: updatedSession, language: identity.user.language });
        }
      },
      setRegion: (region) => saveState({ region, session: null, hasSessionExpired: false }),
      setLanguage: (language) => saveState({ language }),
    };
  });
}
