// Apart from the writing, so that Home can start without zod.
import { LIMITS, recordSchemas, type PickedFile, type RecordType, type TypedRecord } from "@couple-expenses/types";
import { namesAmong, type Names } from "../catalog/people";
import { LEDGER_FORMAT } from "../ledger/formats";
import { typed } from "../ledger/ledger";
import { foldText } from "../values/text";
import { isOptionalSection, SECTIONS, UnreadableExport, type FieldFault } from "./exportFile";

const parseFile = (text: string): Record<string, unknown> => {
    try {
        return Object(JSON.parse(text));
    } catch {
        throw new UnreadableExport({ cause: "notJson" });
    }
};

const faultOf = (issue: { code: string; format?: string } | undefined): FieldFault => {
    if (issue?.code === "too_small" || issue?.code === "too_big") {
        return "range";
    }
    return (["date", "datetime", "guid"] as const).find((format) => format === issue?.format) ?? "invalid";
};

const readSection = (type: RecordType, rows: unknown, ids: Set<string>): TypedRecord[] => {
    if (!Array.isArray(rows)) {
        throw new UnreadableExport({ cause: "listMissing", list: type });
    }
    return rows.map((row: unknown, index) => {
        const { data, error } = recordSchemas[type].safeParse(row);
        if (error !== undefined) {
            const [issue] = error.issues;
            // What is no record at all has no id either.
            const field = String(issue?.path[0] ?? "id");
            const fault = Object(row)[field] === undefined ? "missing" : faultOf(issue);
            throw new UnreadableExport({ cause: "badField", list: type, place: index + 1, field, fault });
        }
        if (ids.has(data.id)) {
            throw new UnreadableExport({ cause: "idTwice", list: type, place: index + 1 });
        }
        ids.add(data.id);
        return typed(type, data);
    });
};

/** No form saves that. Two phones that each rename one person can arrive at it, though not at one moment. */
const hasOneNameTwice = (records: readonly TypedRecord[]): boolean => {
    const people = records.flatMap(({ type, record }) => (type === "persons" ? record : []));
    return new Set(people.map(({ name, updatedAt }) => updatedAt + foldText(name))).size === 1;
};

/** All of the file's records, or an UnreadableExport. */
export const readExport = async (picked: PickedFile): Promise<{ records: TypedRecord[]; names: Names }> => {
    if (picked.bytes > LIMITS.restoreBytes) {
        throw new UnreadableExport({ cause: "tooLarge" });
    }
    const file = parseFile(await picked.text());
    const { version } = file;
    if (typeof version !== "number" || !SECTIONS.some((type) => type !== "categories" && type in file)) {
        throw new UnreadableExport({ cause: "foreign" });
    }
    if (!Number.isInteger(version) || version < 1 || version > LEDGER_FORMAT) {
        throw new UnreadableExport(version > LEDGER_FORMAT ? { cause: "newer", version } : { cause: "foreign" });
    }
    const ids = new Set<string>();
    const records = SECTIONS.filter((type) => type in file || !isOptionalSection(type)).flatMap((type) =>
        readSection(type, file[type], ids)
    );
    const names = namesAmong(records);
    if (names === null) {
        throw new UnreadableExport({ cause: "noPeople" });
    }
    if (hasOneNameTwice(records)) {
        throw new UnreadableExport({ cause: "sameNames" });
    }
    if (!records.some(({ type }) => type === "categories")) {
        throw new UnreadableExport({ cause: "noCategory" });
    }
    return { records, names };
};
