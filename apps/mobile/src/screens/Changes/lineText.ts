import { namesIn, type ChangeLine, type Ledger, type Names } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import type { Day } from "@couple-expenses/types";
import { importLineText } from "../Import/importLineText";
import { categoryNameNow, type LineWords } from "./reading";
import { recordWords } from "./recordWords";
import { splitWords } from "./splitWords";

const authorName = (names: Names, by: ChangeLine["by"]): string =>
    by === "A" || by === "B" ? names[by] : t(by === null ? "changes.byApp" : "changes.byUnknown");

export const lineWords = (ledger: Ledger, line: ChangeLine, today: Day): LineWords => {
    const names = line.names ?? namesIn(ledger.persons);
    const name = authorName(names, line.by);
    const reading = { ledger, names, name, today };
    switch (line.type) {
        case "split":
            return splitWords(reading, line);
        case "due":
            return {
                sentence: t("changes.fellDue", { count: line.entryCount }),
                detail: line.titles.map((title) => title || t("recurring.standingOrder")).join(", "),
            };
        case "import":
            return { sentence: importLineText(name, line) };
        case "categories": {
            const target = line.after.categoryName ?? categoryNameNow(ledger, line.after.categoryId);
            return { sentence: t("changes.merged", { name, category: line.after.name ?? "", target }) };
        }
        case "persons":
            return {
                sentence: t("changes.renamed", { name, before: line.before?.name ?? "", after: line.after.name ?? "" }),
            };
        default:
            return recordWords(reading, line);
    }
};

/** Such as "Sam changed Furniture shop: €129.00 → €29.00". */
export const lineText = (ledger: Ledger, line: ChangeLine, today: Day): string => {
    const { sentence, detail } = lineWords(ledger, line, today);
    return detail ? t("changes.withDetail", { sentence, detail }) : sentence;
};
