import { Mutex } from 'es-toolkit/promise';
import { createStore, type StoreApi } from 'zustand/vanilla';
import type { KeptVersion } from '../../services/backup';
import { type BackupError, convertToBackupError } from './backupError';
import type { Backup } from './readBackup';
import {
  deleteAccount,
  endSession,
  expireSession,
  isSignedIn,
  loadSession,
  removeOrphanedToken,
  requestCode,
  type Session,
  startSession,
  type SyncContext,
} from './session';
import { type SyncOutcome, syncPlan } from './syncPlan';
import { type Account, FAILING_SINCE } from './syncValues';
import {
  approveAccount,
  keepLocalPlan,
  listVersions,
  restoreLatest,
  restoreVersion,
} from './userActions';

const OVERDUE_AFTER_MS = 24 * 60 * 60_000;

export interface SyncStatus {
  isSyncing: boolean;
  /** Of the last sync that did not fail. */
  outcome: SyncOutcome | null;
  /** Of the last sync. */
  error: BackupError | null;
  /** Whether every sync has failed for at least a day. */
  isOverdue: boolean;
}

const INITIAL_STATUS: SyncStatus = {
  isSyncing: false,
  outcome: null,
  error: null,
  isOverdue: false,
};

/** Calls that use the session run one at a time. */
export interface SyncEngine {
  status: StoreApi<SyncStatus>;
  /** The only call that never rejects. Does nothing unless signed in. */
  runSync(): Promise<SyncStatus>;
  requestCode(account: Account): Promise<void>;
  signIn(account: Account, code: string): Promise<SyncStatus>;
  signOut(): Promise<void>;
  removeOrphanedToken(): Promise<void>;
  deleteAccount(): Promise<void>;
  listVersions(): Promise<KeptVersion[]>;
  /** Also resolves `differentPlan` in favour of the backup. */
  restoreLatest(): Promise<SyncStatus>;
  restoreVersion(versionId: string): Promise<SyncStatus>;
  /** Resolves `differentPlan` in favour of this device. */
  keepLocalPlan(backup: Backup): Promise<SyncStatus>;
  /** Resolves `differentAccount`. */
  approveAccount(): Promise<SyncStatus>;
}

export function isAwaitingDecision({ outcome }: SyncStatus): boolean {
  return outcome?.state === 'differentPlan' || outcome?.state === 'differentAccount';
}

export function createSyncEngine(context: SyncContext): SyncEngine {
  const { store, now } = context;
  const status = createStore<SyncStatus>(() => INITIAL_STATUS);
  const mutex = new Mutex();
  let queuedSync: Promise<SyncStatus> | null = null;

  async function runExclusively<T>(operation: () => Promise<T>): Promise<T> {
    await mutex.acquire();
    return operation().finally(() => mutex.release());
  }

  async function runWithSession<T>(operation: (session: Session) => Promise<T>): Promise<T> {
    try {
      return await operation(await loadSession(context));
    } catch (cause) {
      const error = convertToBackupError(cause);
      if (error.reason === 'signedOut') await expireSession(context);
      throw error;
    }
  }

  async function recordFailure(error: BackupError): Promise<void> {
    const failingSince = store.get(FAILING_SINCE) ?? now().toISOString();
    const isOverdue = now().getTime() - Date.parse(failingSince) >= OVERDUE_AFTER_MS;
    status.setState({ isSyncing: false, error, isOverdue });
    // Storage may be what failed, and `status` already reports that.
    await store.set(FAILING_SINCE, failingSince).catch(console.warn);
  }

  async function syncAndReport(): Promise<void> {
    status.setState({ isSyncing: true });
    try {
      const outcome = await runWithSession(syncPlan);
      if (store.get(FAILING_SINCE)) await store.set(FAILING_SINCE, null);
      status.setState({ ...INITIAL_STATUS, outcome });
    } catch (error) {
      await recordFailure(convertToBackupError(error));
    }
  }

  /** Callers share a sync that has not started. A running one may have missed their edit. */
  function runSync(): Promise<SyncStatus> {
    queuedSync ??= runExclusively(async () => {
      queuedSync = null;
      if (isSignedIn(store)) await syncAndReport();
      return status.getState();
    });
    return queuedSync;
  }

  /** For an operation after which the last sync's status no longer applies. */
  function runAndReset(operation: () => Promise<void>): Promise<void> {
    return runExclusively(async () => {
      await operation();
      status.setState(INITIAL_STATUS);
    });
  }

  function runAndSync(operation: (session: Session) => Promise<void>): Promise<SyncStatus> {
    return runAndReset(() => runWithSession(operation)).then(runSync);
  }

  return {
    status,
    runSync,
    requestCode: (account) => requestCode(context, account),
    signIn: (account, code) =>
      runAndReset(() => startSession(context, account, code)).then(runSync),
    signOut: () => runAndReset(() => endSession(context)),
    removeOrphanedToken: () => runExclusively(() => removeOrphanedToken(context)),
    deleteAccount: () => runAndReset(() => runWithSession(deleteAccount)),
    listVersions: () => runExclusively(() => runWithSession(listVersions)),
    restoreLatest: () => runAndSync(restoreLatest),
    restoreVersion: (versionId) => runAndSync((session) => restoreVersion(session, versionId)),
    keepLocalPlan: (backup) => runAndSync((session) => keepLocalPlan(session, backup)),
    approveAccount: () => runAndSync(approveAccount),
  };
}
