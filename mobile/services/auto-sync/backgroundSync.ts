import { BackgroundTaskResult, registerTaskAsync, unregisterTaskAsync } from 'expo-background-task';
import { defineTask } from 'expo-task-manager';
import { startSession } from '@/services/session/lifecycle';
import { startAutoSync, syncNow } from './autoSync';

const TASK = 'sync-leads';

// Defined as the bundle loads: the system may start the app for this task alone, with no screen.
defineTask(TASK, async () => {
  await startSession();
  startAutoSync();
  const outcome = await syncNow();
  return outcome?.kind === 'unreachable' ? BackgroundTaskResult.Failed : BackgroundTaskResult.Success;
});

/** The system decides when it runs, and may refuse altogether; syncing in the foreground does not depend on it. */
export async function setBackgroundSync(enabled: boolean): Promise<void> {
  await (enabled ? registerTaskAsync(TASK, { minimumInterval: 15 }) : unregisterTaskAsync(TASK)).catch(
    () => {},
  );
}
