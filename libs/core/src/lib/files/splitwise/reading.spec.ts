import { pickedText } from "@couple-expenses/testing";
import { describe, expect, it } from "vitest";
import { namesFrom } from "./people";
import type { UnreadableSplitwise } from "./problems";
import { readSplitwise } from "./reading";
import { isSplitwiseText } from "./table";

const HEADER = "Date,Description,Category,Cost,Currency,Ana Lind,Bo Berg";
const FILE = `Note: does not include group expenses

${HEADER}

2023-12-02,"Café ""Nord"", quay",Dining out,1024.50,EUR,512.25,-512.25
2023-12-05,Hut,Hotel,90.00,NOK,-45.00,45.00
2023-12-06,Deposit,General,-30.00,EUR,15.00,-15.00
2023-12-25,Bo B. paid Ana L.,Payment,102.50,EUR,-102.50,102.50

2024-01-03,Total balance, , ,EUR,424.75,-424.75
2024-01-03,Total balance, , ,NOK,-45.00,45.00

`;

const read = (text: string) => readSplitwise(pickedText(text));
const withRows = (...rows: string[]) => [HEADER, "", ...rows].join("\n");
const problemOf = (text: string, bytes = pickedText(text).bytes) =>
    readSplitwise({ bytes, text: async () => text }).then(
        () => null,
        (error: UnreadableSplitwise) => error.problem
    );
const dated = (form: string) => FILE.replace(/(\d\d(\d\d))-0?(\d+)-0?(\d+)/g, form);
const semicolons = (text: string) => text.replace(/,(?! q)/g, ";");

describe("reading a Splitwise file", () => {
    it("gives its people, its rows in euros, its total, and what is left out", async () => {
        expect(await read(FILE)).toEqual({
            names: ["Ana Lind", "Bo Berg"],
            rows: [
                {
                    day: "2023-12-02",
                    description: 'Café "Nord", quay',
                    category: "Dining out",
                    costCents: 102_450,
                    cents: 51_225,
                },
                { day: "2023-12-06", description: "Deposit", category: "General", costCents: -3000, cents: 1500 },
                {
                    day: "2023-12-25",
                    description: "Bo B. paid Ana L.",
                    category: null,
                    costCents: 10_250,
                    cents: -10_250,
                },
            ],
            period: { from: "2023-12-02", to: "2023-12-25" },
            cents: 42_475,
            totalCents: 42_475,
            leftOut: [{ currency: "NOK", count: 1, costCents: 9000, cents: -4500 }],
        });
    });

    it.each(
        Object.entries({
            "Windows line ends and a byte order mark": `\ufeff${FILE.replaceAll("\n", "\r\n")}`,
            "mixed line ends": FILE.replace("\n", "\r\n").replace("25\n", "25\r"),
            "semicolons and decimal commas": semicolons(FILE).replace(/(\d)\.(\d)/g, "$1,$2"),
            "quoted decimal commas": FILE.replace(/(-?\d+)\.(\d\d)/g, '"$1,$2"'),
            tabs: FILE.replace(/,(?! q)/g, "\t"),
            "no trailing zeros": FILE.replace(/\.00|(?<=\.\d)0/g, ""),
            "grouping and the euro sign": semicolons(FILE).replace("1024.50", "1.024,50 €").replace("-30.00", "-€30"),
            "other signs for minus": FILE.replace("-512.25", "−512.25")
                .replace("-30.00", "(30.00)")
                .replace("-15.00", "15.00-"),
            "empty cells for blank lines, and a title": `Our flat, 2023,,,,,\n${FILE.replaceAll("\n\n", "\n,,,,,,\n")}`,
            "a member without figures": FILE.replace(",Bo Berg", ",Cy,Bo Berg").replace(/(,-?[\d.]+)$/gm, ",0.00$1"),
            "a column of remarks": FILE.replace("Bo Berg", "Bo Berg,Notes").replace(
                "-15.00",
                "-15.00,checked on 3 May"
            ),
            "decomposed accents and spaces": FILE.replace("Café ", " Cafe\u0301  ").replaceAll(",EUR,", ", eur ,"),
            "25.12.2023": dated("$4.$3.$1"),
            "12/25/2023": dated("$3/$4/$1"),
            "25/12/23": dated("$4/$3/$2"),
            "25-12-2023": dated("$4-$3-$1"),
            "a time of day": dated("$3/$4/$1 12:00:00 AM"),
            "the totals sorted to the top": FILE.replace(/(Berg\n)([^]*?)(2024[^]*)/, "$1$3$2"),
            German: FILE.replaceAll("Total balance", "Gesamtbilanz")
                .replace("Payment", "Zahlung")
                .replace("Date,", "Datum,"),
            "totals in an unknown language": FILE.replaceAll("Total balance", "Yhteensä"),
        })
    )("reads the same with %s", async (_, text) => {
        expect(text).not.toBe(FILE);
        expect(await read(text)).toEqual(await read(FILE));
    });

    it("takes the cell for a missing cost, also just before the total, and skips a row of nothing", async () => {
        const file = await read(
            withRows(
                "2024-01-01,Nothing,General,0.00,EUR,0.00,0.00",
                "2024-01-02,Old debt, , ,EUR,-7.00,7.00",
                "2024-01-02,Total balance, , ,EUR,-7.00,7.00"
            )
        );
        expect(file.rows).toEqual([
            { day: "2024-01-02", description: "Old debt", category: "", costCents: 700, cents: -700 },
        ]);
        expect(file.totalCents).toBe(-700);
    });

    it("keeps a total that the rows miss, and does without one", async () => {
        expect(await read(FILE.replace(/2023-12-06.*\n/, ""))).toMatchObject({ cents: 40_975, totalCents: 42_475 });
        expect(await read(FILE.replace(/2024.*\n/g, ""))).toMatchObject({ cents: 42_475, totalCents: null });
    });

    it.each([
        ["2024-02-30,Tea,General,4.00,EUR,2.00,-2.00", "date", "2024-02-30"],
        ["5-Jan,Tea,General,4.00,EUR,2.00,-2.00", "date", "5-Jan"],
        ["45296,Tea,General,4.00,EUR,2.00,-2.00", "date", "45296"],
        ["1899-12-30,Tea,General,4.00,EUR,2.00,-2.00", "dateRange", "1899-12-30"],
        ["03/04/2024,Tea,General,4.00,EUR,2.00,-2.00", "dateOrder", "03/04/2024"],
        ["2024-01-05,Tea, milk,General,4.00,EUR,2.00,-2.00", "currencyCode", "4.00"],
        ["2024-01-05,Tea,General,04. Mai,EUR,2.00,-2.00", "amount", "04. Mai"],
        ["2024-01-05,Tea,General,2024-01-05,EUR,2.00,-2.00", "amount", "2024-01-05"],
        ["2024-01-05,Tea,General,4.000,EUR,2.00,-2.00", "amountMark", "4.000"],
        ["2024-01-05,Tea,General,1000000.01,EUR,2.00,-2.00", "amountRange", ""],
        ["2024-01-05,Tea,General,4.00,EUR,2.00,-2.01", "unbalanced", ""],
        ["2024-01-05,Tea,General,4.00,EUR", "unbalanced", ""],
        ["2024-01-05,Tea,General,4.00,EUR,5.00,-5.00", "beyondCost", "4.00"],
        ['2024-01-05,"Tea,General,4.00,EUR,2.00,-2.00', "quotes", ""],
        [`2024-01-05,${"Tea ".repeat(251)},General,4.00,EUR,2.00,-2.00`, "longDescription", ""],
    ])("names the cause and the line of %.50s", async (row, cause, value) => {
        const text = withRows('2024-01-01,"Two\nlines",General,4.00,EUR,2.00,-2.00', row);
        expect(await problemOf(text)).toEqual({ cause, line: 5, value });
    });

    it.each([[["13/01/2024", "01/14/2024"]], [["24/09/01", "24/09/14", "24/10/02"]]])(
        "does not guess the day in %s",
        async (days) => {
            const text = withRows(...days.map((day) => `${day},Tea,General,4.00,EUR,2.00,-2.00`));
            expect(await problemOf(text)).toMatchObject({ cause: "dateOrder", line: 3 });
        }
    );

    it("refuses a third person, no euros, no rows, other files and other encodings", async () => {
        const three = `${HEADER},Cy\n2024-01-05,Tea,General,4,EUR,2,-2,0\n2024-01-06,Tea,General,6,EUR,4,-2,-2`;
        expect(await problemOf(three)).toEqual({ cause: "morePeople", line: 3, value: "Cy" });
        expect(await problemOf(FILE.replaceAll("EUR", "USD"))).toEqual({ cause: "noEuros", value: "USD, NOK" });
        expect(await problemOf(withRows("2024-01-03,Total balance, , ,EUR,0.00,0.00"))).toEqual({ cause: "noRows" });
        for (const other of [
            "",
            '{"version": 1}',
            FILE.replace("Description,Category", "Category,Description"),
            "Date,Kind,Shop,Category,Note,Payer,Amount\n2024-01-05,a,b,c,d,Alex,1",
        ]) {
            expect(await problemOf(other)).toEqual({ cause: "foreign" });
            expect(isSplitwiseText(other)).toBe(false);
        }
        for (const bytes of [Buffer.from(FILE, "latin1"), Buffer.from(`\ufeff${FILE}`, "utf16le")]) {
            expect(await problemOf(new TextDecoder().decode(bytes), bytes.length)).toEqual({ cause: "notUtf8" });
        }
        expect(await problemOf(FILE.replace("Deposit", "Deposit \ufffd"))).toBeNull();
    });

    it("takes 100,000 rows and 20 MB, and no more", async () => {
        const row = "2024-01-05,Tea,General,4.00,EUR,2.00,-2.00\n";
        expect((await read(withRows(row.repeat(100_000)))).cents).toBe(20_000_000);
        expect(await problemOf(withRows(row.repeat(100_001)))).toEqual({ cause: "tooManyRows" });
        expect(await problemOf(FILE, 20 * 1024 * 1024 + 1)).toEqual({ cause: "tooLarge" });
    });

    it.each([
        ["Ana Lind,Bo Berg", "Ana", "Bo"],
        ["Kim Lee,kim Park", "Kim Lee", "kim Park"],
        ["Kim,Kim", "Kim 1", "Kim 2"],
        [`${"a".repeat(40)}@example.org,Bo`, "a".repeat(30), "Bo"],
    ])("names a new ledger's people after %s", async (names, A, B) => {
        expect(namesFrom(await read(FILE.replace("Ana Lind,Bo Berg", names)))).toEqual({ A, B });
    });
});

describe("payments in a language whose word for them is unknown", () => {
    const DUTCH = "2023-12-25,Bo B. betaalde Ana L.,Betaling,102.50,EUR,-102.50,102.50";
    const GIFT = "2023-12-24,From Ana to Bo,Gifts,20.00,EUR,20.00,-20.00";

    it.each<[string, string[], (string | null)[]]>([
        ["Dutch", [DUTCH, "2023-12-26,Thee,Algemeen,4.00,EUR,2.00,-2.00"], [null, "Algemeen"]],
        ["Japanese", ["2023-12-25,BoさんがAnaさんに支払いました,支払い,9.00,EUR,-9.00,9.00"], [null]],
        ["the larger of two such categories", [GIFT, DUTCH, DUTCH], ["Gifts", null, null]],
        ["none beside a known word", [GIFT, DUTCH.replace("Betaling", "Payment")], ["Gifts", null]],
        ["none with a shared row", [GIFT, GIFT.replace(",20.00,EUR", ",40.00,EUR")], ["Gifts", "Gifts"]],
        ["none that names one person", [GIFT.replace("Bo", "Boris")], ["Gifts"]],
        ["never the general one", [GIFT.replace("Gifts", "Algemeen")], ["Algemeen"]],
    ])("%s", async (_, rows, categories) => {
        expect((await read(withRows(...rows))).rows.map(({ category }) => category)).toEqual(categories);
    });
});

it("tells the export of an empty group from a foreign file, and quotes what is no currency", async () => {
    expect(await problemOf(`Note: does not include group expenses\n\n${HEADER}\n\n`)).toEqual({ cause: "noRows" });
    expect(await problemOf(FILE.replace("NOK", "NOK."))).toEqual({ cause: "currencyCode", line: 6, value: "NOK." });
});
