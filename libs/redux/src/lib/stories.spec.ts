import {
    agreedTermsOf,
    allRows,
    answerFrom,
    askedPayments,
    draftOf,
    findEntry,
    lateCentsOf,
    lateChangesOf,
    listedCategories,
    openingDebtDraft,
    previewSettling,
    localDay,
    THE_START,
    ratioSplit,
    returnDraftOf,
    settlementStatus,
    writeExport,
} from "@couple-expenses/core";
import { aDraft, aTemplate, LEISURE, LONG_AGO, nextId, OTHER, RENT } from "@couple-expenses/testing";
import { expect, it } from "vitest";
import {
    adoptDownload,
    answerPaymentQuestion,
    changePassword,
    changeSplit,
    createDueExpenses,
    saveExpense,
    saveTemplate,
    saveTransfer,
    settle,
} from "../index";
import { CREDENTIALS, syncAll, syncedCouple, TestPhone } from "../test/phones";

const setClocks = (phones, time) => phones.forEach((phone) => (phone.device.clock.ms = Date.parse(time)));

const expectBoth = async (phones, owedToAlex) => {
    await syncAll(...phones);
    expect(phones.map(({ cents, status }) => [cents, status])).toEqual(phones.map(() => [owedToAlex, "synced"]));
};

it("a couple's year adds up to the cent on both phones, month after month", async () => {
    const { backend, alex, sam: firstPhone } = await syncedCouple();
    let sam = firstPhone;
    let owedToAlex = 0;
    const splitRent = (phone, percentA) =>
        phone.run(
            changeSplit({
                split: ratioSplit(percentA, 100 - percentA),
                categoryIds: [RENT],
                from: localDay(phone.device.now()),
            })
        );

    setClocks([alex, sam], "2028-01-01T09:00");
    await splitRent(alex, 60);
    const { record } = aTemplate({ amountCents: 120_000, startDate: "2028-01-01" });
    await alex.run(saveTemplate({ ...record, merchantName: "Landlord" }));
    await syncAll(alex, sam);

    for (let month = 1; month <= 12; month++) {
        const day = (number) => `2028-${String(month).padStart(2, "0")}-${String(number).padStart(2, "0")}`;
        setClocks([alex, sam], `${day(28)}T17:00`);
        await Promise.all([alex, sam].map((phone) => phone.run(createDueExpenses())));
        owedToAlex += month <= 6 ? 48_000 : 60_000;
        await expectBoth([alex, sam], owedToAlex);

        sam.offline = month === 8;
        for (const week of [0, 1, 2, 3]) {
            const [phone, payerId, sign] = week % 2 ? [sam, "B", -1] : [alex, "A", 1];
            const amountCents = 6001 + 100 * month + 1000 * week;
            await phone.run(
                saveExpense(aDraft({ amountCents, payerId, merchantName: "Corner Market", date: day(3 + 7 * week) }))
            );
            owedToAlex += (sign * (amountCents + 1)) / 2;
        }
        sam.offline = false;

        if (month === 4) {
            await sam.run(saveExpense(aDraft({ amountCents: 8600, payerId: "B", date: "2028-03-12" })));
            owedToAlex -= 4300;
        }
        if (month === 6) {
            // Sam's income has risen.
            await splitRent(sam, 50);
        }
        if (month === 10) {
            await sam.sync();
            sam = new TestPhone(backend);
            setClocks([sam], `${day(28)}T17:30`);
            await sam.join("B");
        }
        await expectBoth([alex, sam], owedToAlex);
        expect(lateCentsOf(alex.ledger)).toBe(month === 4 ? -4300 : 0);

        await (month % 2 ? alex : sam).settle(day(28));
        owedToAlex = 0;
        await expectBoth([alex, sam], 0);
    }

    expect(JSON.parse(writeExport(sam.ledger, LONG_AGO))).toEqual(JSON.parse(writeExport(alex.ledger, LONG_AGO)));
    expect(["expenses", "transfers", "settlements"].map((type) => allRows(sam.ledger[type]).length)).toEqual([
        61, 12, 12,
    ]);
});

it("a household moves in with a debt, gets a raise, returns a sofa, settles late on both phones, and loses one", async () => {
    const { backend, alex, sam } = await syncedCouple();
    const phones = [alex, sam];
    const apart = async (steps) => {
        alex.offline = sam.offline = true;
        await Promise.all(phones.map(steps));
        alex.offline = sam.offline = false;
    };
    const splitAll = (phone, split, from) =>
        phone.run(changeSplit({ split, from, categoryIds: listedCategories(phone.ledger).map(({ id }) => id) }));

    setClocks(phones, "2028-03-15T12:00");
    const debt = { id: nextId(), debtorId: "B", amountCents: 43_720, date: "2028-03-15", note: "" };
    await alex.run(saveTransfer(openingDebtDraft(debt)));
    await splitAll(alex, ratioSplit(3200, 2100), THE_START);
    await expectBoth(phones, 43_720);

    const sofa = aDraft({ amountCents: 90_000, categoryId: OTHER, date: "2028-02-10" });
    const food = aDraft({ amountCents: 12_900, merchantName: "Lidl", date: "2028-03-10" });
    await sam.run(saveExpense(aDraft({ amountCents: 125_000, payerId: "B", categoryId: RENT, date: "2028-01-06" })));
    await alex.run(saveExpense(sofa));
    await alex.run(saveExpense(food));
    await syncAll(alex, sam);
    await sam.run(saveExpense({ ...draftOf(sam.ledger, findEntry(sam.ledger, food.id)), amountCents: 2900 }));
    await expectBoth(phones, 5057);

    // Both enter the raise, and the return comes after it though its purchase is dated before.
    await apart((phone) => splitAll(phone, ratioSplit(2, 1), "2028-03-01"));
    await expectBoth(phones, 4875);
    await sam.run(saveExpense(returnDraftOf(sam.ledger, findEntry(sam.ledger, sofa.id), nextId(), "2028-03-12")));
    await expectBoth(phones, -30_785);

    setClocks(phones, "2028-06-30T12:00");
    await alex.run(saveExpense(aDraft({ amountCents: 6000, categoryId: LEISURE, date: "2028-06-30" })));
    await expectBoth(phones, -28_785);
    await apart(async (phone) => {
        const terms = agreedTermsOf(previewSettling(phone.ledger, "2028-03-31"), { paidCents: 30_000, rest: "waive" });
        await phone.run(settle({ ...terms, settlementId: nextId(), transferId: nextId() }));
        expect([terms.expectedCents, phone.cents]).toEqual([-30_785, 2000]);
    });
    await syncAll(alex, sam);
    expect(phones.map(({ ledger }) => askedPayments(ledger).length)).toEqual([1, 1]);
    await apart((phone) => phone.run(answerPaymentQuestion(answerFrom(askedPayments(phone.ledger), () => 1))));
    await expectBoth(phones, 2000);
    expect([lateChangesOf(sam.ledger), settlementStatus(alex.ledger).valid.length]).toEqual([[], 1]);

    // Sam's phone is lost.
    const password = "another long one";
    await alex.run(changePassword(CREDENTIALS.password, password));
    await sam.sync();
    const replacement = await new TestPhone(backend).restart();
    const candidate = await replacement.enter("signIn", { ...CREDENTIALS, password });
    await replacement.run(adoptDownload(candidate, candidate.download, "B"));
    expect([sam.status, replacement.cents]).toEqual(["expired", 2000]);
});
