import { isDivider, type TimelineRow } from "@couple-expenses/core";
import { longMonth } from "@couple-expenses/translations";
import type React from "react";
import { spendingPhrase } from "../../wording/entries";
import type { Heading } from "../ui/Layout";
import { LongList, type LongListProps } from "../ui/LongList";
import { EntryRow } from "./EntryRow";
import { SettlementRow } from "./SettlementRow";

const keyOf = (row: TimelineRow): string => {
    if (!isDivider(row)) {
        return row.id;
    }
    return row.divides === "month" ? row.month : row.settlement.id;
};

const headingOf = (row: TimelineRow): Heading | null =>
    isDivider(row) && row.divides === "month"
        ? { title: longMonth(row.month), figure: row.spentCents === null ? undefined : spendingPhrase(row.spentCents) }
        : null;

const draw = (row: TimelineRow): React.ReactNode =>
    isDivider(row) ? (
        row.divides === "settlement" && <SettlementRow settlement={row.settlement} asDivider />
    ) : (
        <EntryRow entry={row} />
    );

export const EntryList: React.FC<Omit<LongListProps<TimelineRow>, "keyOf" | "headingOf" | "draw">> = (props) => (
    <LongList keyOf={keyOf} headingOf={headingOf} draw={draw} {...props} />
);
