import { CommonActions, StackActions, type InitialState, type NavigationContainerRef } from "@react-navigation/native";
import { onDialogsChange, topDialog } from "../components/ui/openDialogs";
import type { Routes } from "../routes";
import { addressOf, type Place } from "./addresses";
import { isTab, stateOf, trailOf, trailTo, type Trail } from "./trail";

// The browser's history gets one entry for each thing that Back can close. React Navigation's own linking knows nothing
// of dialogs, forgets the screens beneath at a reload, and puts every parameter into the address.

interface HistoryEntry {
    /** How many of the app's entries lie before this one. */
    depth: number;
    trail: Trail;
}

const currentEntry = (): HistoryEntry | null => history.state;

/** `drafted` is the form that was being typed in. A reload has it in its trail, unless it is that of another tab. */
export const stateAtStart = (hasLedger: boolean, drafted: Place | undefined): InitialState | undefined => {
    const kept = currentEntry()?.trail;
    if (kept !== undefined && (kept[0]?.name === "Home") === hasLedger) {
        return stateOf(kept);
    }
    const asked = trailTo(new URL(location.href), hasLedger);
    return stateOf(drafted ? [...asked.filter(({ name }) => name !== drafted.name), drafted] : asked);
};

const write = (method: "pushState" | "replaceState", depth: number, trail: Trail): void =>
    history[method]({ depth, trail } satisfies HistoryEntry, "", addressOf(trail.at(-1) ?? { name: "Home" }));

export const followInHistory = (navigation: NavigationContainerRef<Routes>): (() => void) => {
    let depth = currentEntry()?.depth ?? 0;
    let isTravelling = false;
    /** Where the user's Back began, until the app has answered it. */
    let backFrom: number | null = null;

    const openTrail = (): Trail => trailOf(navigation.getRootState() ?? { routes: [] });

    const align = (): void => {
        if (isTravelling || !navigation.isReady()) {
            return;
        }
        const trail = openTrail();
        // A dialog needs an entry of its own only where Back would otherwise leave the app.
        const wanted = Math.max(trail.length - 1, topDialog() ? 1 : 0);
        write("replaceState", depth, trail.slice(0, depth + 1));
        // A refused Back is undone by going forward: Chromium's Back skips entries that were added without a tap.
        const target = Math.min(wanted, backFrom ?? depth);
        backFrom = null;
        if (target !== depth) {
            isTravelling = true;
            history.go(target - depth);
            return;
        }
        while (depth < wanted) {
            depth += 1;
            write("pushState", depth, trail.slice(0, depth + 1));
        }
    };

    const goBack = (): void => {
        const dialog = topDialog();
        if (dialog) {
            dialog.cancel();
            return;
        }
        // It stops at a form that asks first.
        for (let open = openTrail().length; open > depth + 1 && openTrail().length === open; open--) {
            navigation.goBack();
        }
    };

    const goForward = (): void => {
        for (const place of currentEntry()?.trail.slice(openTrail().length) ?? []) {
            navigation.dispatch(
                isTab(place)
                    ? CommonActions.navigate("Tabs", { screen: place.name })
                    : StackActions.push(place.name, place.params)
            );
        }
    };

    const onTravel = (): void => {
        const from = depth;
        // An entry that is not the app's comes of typing a #fragment into the address.
        depth = currentEntry()?.depth ?? from + 1;
        if (isTravelling) {
            isTravelling = false;
        } else if (depth < from) {
            backFrom = from;
            goBack();
        } else if (!topDialog()) {
            goForward();
        }
        // Once React has drawn the answer.
        setTimeout(align);
    };

    align();
    window.addEventListener("popstate", onTravel);
    const subscriptions = [navigation.addListener("state", align), onDialogsChange(align)];
    return () => {
        window.removeEventListener("popstate", onTravel);
        subscriptions.forEach((unsubscribe) => unsubscribe());
    };
};
