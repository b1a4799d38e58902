import type { Criteria, Payer } from "@couple-expenses/core";
import type { Day } from "@couple-expenses/types";
import type { NavigatorScreenParams } from "@react-navigation/native";
import type { NativeStackScreenProps } from "@react-navigation/native-stack";

/** What the widget opens. */
export const HOME_LINK = "couple-expenses://home";

export type TabRoutes = { Home: undefined; History: undefined; Stats: undefined };

/** What the link that invites the partner holds. */
interface Invitation {
    server?: string;
    email?: string;
}

export type Routes = {
    Onboarding: undefined;
    Join: Invitation | undefined;
    Tabs: NavigatorScreenParams<TabRoutes>;
    Explanation: undefined;
    Loan: undefined;
    Entries: { title: string; criteria: Criteria };
    EntryDetail: { id: string };
    SettleUp: { asOf?: Day } | undefined;
    Settlements: undefined;
    Statement: { id: string };
    LateChanges: undefined;
    Categories: undefined;
    Recurring: undefined;
    Settings: undefined;
    Account: Invitation | undefined;
    Changes: undefined;
    Restore: undefined;
    Import: undefined;
    ExpenseSheet: { editId?: string; copyId?: string; returnId?: string; pile?: { date: Day; payerId: Payer } };
    TransferSheet: { editId?: string; copyId?: string; repaysLoan?: boolean };
    CategorySheet: { editId?: string; newId?: string };
    RecurringSheet: { editId?: string; repeatId?: string; kind?: "standingOrder" };
    SplitChangeSheet: { categoryId?: string; editId?: string } | undefined;
    OpeningDebtSheet: { editId?: string };
    NamesSheet: undefined;
};

export type ScreenProps<Name extends keyof Routes> = NativeStackScreenProps<Routes, Name>;

declare global {
    namespace ReactNavigation {
        interface RootParamList extends Routes {}
    }
}
