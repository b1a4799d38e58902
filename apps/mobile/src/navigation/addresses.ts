import type { Routes, TabRoutes } from "../routes";

/** A screen, a sheet or a tab, with what it was opened with. */
export interface Place {
    name: Exclude<keyof Routes, "Tabs"> | keyof TabRoutes;
    params?: object;
}

/** The server's own paths are /account, /auth, /health, /records and /recurring, so no screen may take those. */
const PATHS: Record<Place["name"], string> = {
    Home: "/",
    Onboarding: "/",
    Join: "/join",
    History: "/history",
    Stats: "/stats",
    Explanation: "/balance",
    Loan: "/loan",
    Entries: "/entries",
    EntryDetail: "/entry/:id",
    SettleUp: "/settle",
    Settlements: "/settlements",
    Statement: "/settlements/:id",
    LateChanges: "/late-changes",
    Categories: "/categories",
    Recurring: "/repeats",
    Settings: "/settings",
    Account: "/sync",
    Changes: "/changes",
    Restore: "/restore",
    Import: "/import",
    ExpenseSheet: "/expense",
    TransferSheet: "/transfer",
    CategorySheet: "/category",
    RecurringSheet: "/repeat",
    SplitChangeSheet: "/split",
    OpeningDebtSheet: "/opening-debt",
    NamesSheet: "/names",
};

/** Browsers sync and suggest addresses, so one holds a record's id at most: no amount, name, date or search. */
export const addressOf = ({ name, params }: Place): string =>
    PATHS[name].replace(":id", params && "id" in params ? String(params.id) : "");

export const placeAt = (pathname: string): Place | undefined => {
    for (const [name, path] of Object.entries(PATHS) as [Place["name"], string][]) {
        const match = new RegExp(`^${path.replace(":id", "([\\w-]+)")}/?$`).exec(pathname);
        if (match !== null) {
            return { name, params: match[1] === undefined ? {} : { id: match[1] } };
        }
    }
    return undefined;
};
