import { catchUp, openStorage, selectIsSignedIn, syncNow } from "@couple-expenses/redux";
import { logFailure } from "./failures";
import { defineBackgroundTask, scheduleBackgroundTask } from "./platform/backgroundTask";
import { store } from "./store";
import { connectWidget } from "./widget";
import { wordsAreReady } from "./wording/language";

export const registerBackgroundWork = (): void => {
    const widgetDrawn = connectWidget(store);

    const syncUnseen = async (): Promise<boolean> => {
        await wordsAreReady;
        await store.dispatch(openStorage());
        const synced = await store.dispatch(syncNow());
        if (await store.dispatch(catchUp())) {
            await store.dispatch(syncNow());
        }
        // The system may end the process as soon as the task resolves.
        await widgetDrawn();
        return synced;
    };
    defineBackgroundTask(() =>
        syncUnseen().catch((error: unknown) => {
            logFailure(error);
            return false;
        })
    );

    let scheduled: boolean | undefined;
    store.subscribe(() => {
        const state = store.getState();
        if (state.device.storage === "open" && selectIsSignedIn(state) !== scheduled) {
            scheduled = selectIsSignedIn(state);
            // The user may have forbidden background work. The open app syncs all the same.
            scheduleBackgroundTask(scheduled).catch(logFailure);
        }
    });
};
