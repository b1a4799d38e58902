import { BackgroundTaskResult, registerTaskAsync, unregisterTaskAsync } from "expo-background-task";
import { defineTask } from "expo-task-manager";

const NAME = "sync";
/** The least that Android allows. Both systems may wait much longer. */
const INTERVAL_MINUTES = 15;

/** `work` resolves to whether it succeeded. */
export const defineBackgroundTask = (work: () => Promise<boolean>): void =>
    defineTask(NAME, async () => ((await work()) ? BackgroundTaskResult.Success : BackgroundTaskResult.Failed));

export const scheduleBackgroundTask = (on: boolean): Promise<void> =>
    on ? registerTaskAsync(NAME, { minimumInterval: INTERVAL_MINUTES }) : unregisterTaskAsync(NAME);
