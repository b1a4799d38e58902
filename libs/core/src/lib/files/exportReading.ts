// Reading is in a file of its own because it needs zod, which Home starts without.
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

const faultOf = (value: unknown, issue?: { code: string; format?: string; params?: object }): FieldFault => {
    if (value === undefined) {
        return "missing";
    }
    if (issue?.code === "too_small" || issue?.code === "too_big") {
        return value === "" ? "blank" : "range";
    }
    const named: unknown = issue?.format ?? Object(issue?.params).fault;
    return (["date", "datetime", "guid", "itemsPastAmount"] as const).find((fault) => fault === named) ?? "invalid";
};

const hasBlankName = ({ type, record }: TypedRecord): boolean =>
    (type === "persons" || type === "categories" || type === "merchants") && record.name.trim() === "";

/** `ids` collects the ids of the whole file, as no two records may share one. */
const readSection = (type: RecordType, rows: unknown, ids: Set<string>): TypedRecord[] => {
    if (!Array.isArray(rows)) {
        throw new UnreadableExport({ cause: rows === undefined ? "listMissing" : "notAList", list: type });
    }
    return rows.map((row: unknown, index) => {
        const badField = (field: string, fault: FieldFault): UnreadableExport =>
            new UnreadableExport({ cause: "badField", list: type, place: index + 1, field, fault });
        const { data, error } = recordSchemas[type].safeParse(row);
        if (error !== undefined) {
            const [issue] = error.issues;
            // A row that is not even an object is reported as lacking its id.
            const path = issue?.path.length ? issue.path.map(String) : ["id"];
            const value = path.reduce((outer, key): unknown => Object(outer)[key], row);
            throw badField(path.join("."), faultOf(value, issue));
        }
        if (hasBlankName(typed(type, data))) {
            throw badField("name", "blank");
        }
        if (ids.has(data.id)) {
            throw new UnreadableExport({ cause: "idTwice", list: type, place: index + 1 });
        }
        ids.add(data.id);
        return typed(type, data);
    });
};

/**
 * No form gives both people one name. Two offline phones can, by each renaming one person, and such a ledger must still
 * be restored. It is told from a damaged file by its two different `updatedAt`.
 */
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
