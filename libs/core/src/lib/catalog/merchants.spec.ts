import { Book, GROCERIES, LEISURE } from "@couple-expenses/testing";
import { expect, it } from "vitest";
import { allRows } from "../ledger/table";
import { findMerchant, inferCategory, suggestMerchants } from "./merchants";
import { nearestMerchant } from "./positions";

it("gives one shop one id, on phones that have never met", () => {
    const ids = ["Corner Market ", "corner  market", "CORNER\u00a0MARKET"].map((merchantName) => {
        const book = new Book();
        book.spend({ merchantName });
        return allRows(book.ledger.merchants)[0].id;
    });
    expect(new Set(ids).size).toBe(1);
});

it("takes a known name typed without its accents as that merchant, and counts uses but not edits", () => {
    const book = new Book();
    book.spend({ merchantName: "Épicerie Müller" });
    book.spend({ ...book.spend({ merchantName: "epicerie muller" }), merchantName: "Épicerie Müller" });
    expect(allRows(book.ledger.merchants)).toMatchObject([{ name: "Épicerie Müller", useCount: 2 }]);
});

it("suggests without regard to case or accents, beginnings first", () => {
    const book = new Book();
    ["Épicerie Müller", "Épicerie Müller", "Mulberry", "Straße 9"].forEach((merchantName) =>
        book.spend({ merchantName })
    );
    const names = (text) => suggestMerchants(book.ledger, text, 4).map(({ name }) => name);
    expect([names("epicerie"), names("MULLER"), names("mul"), names("strasse"), names(".*")]).toEqual([
        ["Épicerie Müller"],
        ["Épicerie Müller"],
        ["Mulberry", "Épicerie Müller"],
        ["Straße 9"],
        [],
    ]);
});

it.each([
    [[LEISURE], { categoryId: LEISURE, strength: "weak" }],
    [[LEISURE, LEISURE], { categoryId: LEISURE, strength: "suggested" }],
    [[LEISURE, GROCERIES], null],
    [[GROCERIES, LEISURE, LEISURE], null],
    [[GROCERIES, LEISURE, LEISURE, LEISURE], { categoryId: LEISURE, strength: "suggested" }],
])("infers from the last three expenses, case %#", (oldestFirst, inference) => {
    const book = new Book();
    oldestFirst.forEach((categoryId, index) =>
        book.spend({ merchantName: "Shop", categoryId, date: `2027-0${index + 1}-01` })
    );
    book.remove(book.spend({ merchantName: "Shop", date: "2027-06-01" }).id);
    expect(inferCategory(book.ledger, findMerchant(book.ledger, "shop"))).toEqual(inference);
});

it("recognises the nearest merchant within 100 m", () => {
    const book = new Book();
    book.spend({ merchantName: "North", position: { lat: 48.0008, lng: 11 } });
    book.spend({ merchantName: "South", position: { lat: 48, lng: 11 } });
    book.spend({ merchantName: "South" });
    const near = (lat) => nearestMerchant(book.ledger, { lat, lng: 11 })?.name;
    expect([near(48.0003), near(48.0005), near(47.99911), near(47.99909)]).toEqual([
        "South",
        "North",
        "South",
        undefined,
    ]);
});

it.each([
    ["lidl", "Lidl"],
    ["Cafe", "Café"],
])("respells %s as %s when an expense is corrected", (typo, name) => {
    const book = new Book();
    book.spend({ ...book.spend({ merchantName: typo }), merchantName: name });
    book.spend({ merchantName: typo });
    expect(allRows(book.ledger.merchants)).toMatchObject([{ name, useCount: 2 }]);
});

it("stops suggesting a name that nothing uses any more", () => {
    const book = new Book();
    book.spend({ ...book.spend({ merchantName: "Cafe Nreo" }), merchantName: "Cafe Nero" });
    book.remove(book.spend({ merchantName: "Cafe Gone" }).id);
    for (const text of ["", "cafe"]) {
        expect(suggestMerchants(book.ledger, text, 4)).toMatchObject([{ name: "Cafe Nero" }]);
    }
});

it("offers the usual merchants before anything is typed", () => {
    const book = new Book();
    ["Bakery", "Lidl", "Lidl", "", "Lidl", "Bakery", "Cinema"].forEach((merchantName) => book.spend({ merchantName }));
    expect(suggestMerchants(book.ledger, "", 2)).toMatchObject([{ name: "Lidl" }, { name: "Bakery" }]);
});

it("suggests ä, ö and ü for ae, oe and ue and the reverse, and keeps those names apart", () => {
    const book = new Book();
    ["Stadtbäckerei", "Stadtbäckerei", "Bäckerei", "Mueller", "Müller"].forEach((merchantName) =>
        book.spend({ merchantName })
    );
    const names = (text) => suggestMerchants(book.ledger, text, 4).map(({ name }) => name);
    expect(names("baeck")).toEqual(["Bäckerei", "Stadtbäckerei"]);
    expect(names("müller").sort()).toEqual(["Mueller", "Müller"]);
});
