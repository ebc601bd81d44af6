import { toastError } from "@/lib/device/prompts";
import { accountKey, saveSession, useSession } from "./session";

/** One stretch of being signed in, from sign-in or launch to sign-out. */
export interface Account {
  /** Names the account on its server; safe in a key or a file name. */
  readonly key: string;
  readonly isOpen: boolean;
  /** Runs `stop` when the account closes, or at once if it has. Last in, first out. */
  onClose(stop: () => unknown): void;
}

/** Something that exists once for each account, such as its outbox or its player. */
export interface AccountPart {
  /** Makes it. The next part, and the screens, wait for this: read no network here. */
  open?(account: Account): unknown;
  /** Deletes its files, once the account has left this device for good. */
  erase?(accountKey: string): unknown;
}

let parts: AccountPart[] | undefined;
let current: ReturnType<typeof openAccount> | undefined;

function openAccount(key: string): { opened: Promise<void>; close(): void } {
  const stops: (() => unknown)[] = [];
  const account = {
    key,
    isOpen: true,
    onClose: (stop: () => unknown) =>
      void (account.isOpen ? stops.unshift(stop) : stop()),
  };
  async function openParts(): Promise<void> {
    for (const part of parts ?? []) {
      try {
        if (account.isOpen) await part.open?.(account);
      } catch (error) {
        toastError(error);
      }
    }
  }
  return {
    opened: openParts(),
    close() {
      account.isOpen = false;
      for (const stop of stops) stop();
    },
  };
}

function changeAccount(key: string | null): void {
  current?.close();
  current = key ? openAccount(key) : undefined;
}

/**
 * From its first call on, opens `accountParts` in order for whoever signs in.
 * Resolves once they are open for the present account.
 */
export async function followSession(
  accountParts: AccountPart[],
): Promise<void> {
  if (!parts) {
    parts = accountParts;
    useSession.subscribe((session, previous) => {
      const key = accountKey(session);
      if (key !== accountKey(previous)) changeAccount(key);
    });
    changeAccount(accountKey());
  }
  await current?.opened;
}

/** Closes the account, and deletes all that this device has of it. */
export async function eraseAccount(key: string | null): Promise<void> {
  saveSession({ account: null, expiredEmail: null });
  if (!key) return;
  await Promise.all((parts ?? []).map(async (part) => part.erase?.(key)));
}
