import { createFakeBackend } from "@couple-expenses/api/fake";
import { allRecords, allRows, explainBalance, listedCategories, readSplitwise, search } from "@couple-expenses/core";
import {
    adoptDownload,
    createAppStore,
    enterAccount,
    importSplitwise,
    openStorage,
    saveExpense,
    selectBalance,
    selectChanges,
    selectLedger,
    selectMeId,
    startLedger,
    syncNow,
    uploadLocalData,
} from "@couple-expenses/redux";
import { aDraft, memoryDevice, nextId, pickedText, splitwiseText } from "@couple-expenses/testing";
import { loadLanguage, speak, t } from "@couple-expenses/translations";
import { getLocales } from "expo-localization";
import { announcementOf } from "./announce";
import { reportFailure } from "./failures";
import { lineText } from "./screens/Changes/lineText";
import { summaryText } from "./wording/explanations";

// Money follows the locale of the machine, and not the language.
jest.mock("./wording/money", () => ({ money: require("@couple-expenses/translations").moneyFormat("en-US") }));

const TODAY = "2027-03-10";
const CREDENTIALS = { email: "us@example.org", password: "long enough" };

/** A phone that speaks its language whenever it is used. */
const phoneIn = (code, backend) => {
    const store = createAppStore(memoryDevice(backend, new Date(2027, 2, 10, 12)));
    return async (work) => {
        speak(await loadLanguage([code]));
        await store.dispatch(syncNow());
        const result = await work(store.dispatch, store.getState(), selectLedger(store.getState()));
        await store.dispatch(syncNow());
        return result;
    };
};

const onboard = async (dispatch) => {
    await dispatch(openStorage());
    await dispatch(startLedger({ A: "Alex", B: "Sam" }, "A", (key) => t(`defaultCategory.${key}`)));
};

const enter = (dispatch, route, credentials = CREDENTIALS) =>
    dispatch(enterAccount(route, "https://example.org", credentials));

/** Alex has begun the ledger in German, and Sam has joined in English. */
const mixedCouple = async () => {
    const backend = createFakeBackend();
    backend.switches.now = () => new Date(2027, 2, 10, 12).getTime();
    const [alex, sam] = [phoneIn("de", backend), phoneIn("en", backend)];
    await alex(async (dispatch) => {
        await onboard(dispatch);
        await dispatch(uploadLocalData(await enter(dispatch, "signUp")));
    });
    await sam(async (dispatch) => {
        await dispatch(openStorage());
        const candidate = await enter(dispatch, "signIn");
        await dispatch(adoptDownload(candidate, candidate.download, "B"));
    });
    return { alex, sam };
};

const categoriesOn = (phone) => phone((_dispatch, _state, ledger) => listedCategories(ledger));

it("takes the first of the phone's languages that it has", async () => {
    getLocales.mockReturnValueOnce([{ languageTag: "fr-CH" }, { languageTag: "de-CH" }, { languageTag: "en-GB" }]);
    await require("./wording/language").wordsAreReady;
    expect(t("balance.even")).toBe("Ihr seid quitt");
});

it("names the first categories in the language of the phone that makes them, under the same ids", async () => {
    const { sam } = await mixedCouple();
    const alone = phoneIn("en", createFakeBackend());
    await alone(onboard);
    const [german, english] = [await categoriesOn(sam), await categoriesOn(alone)];
    expect(german.map(({ name }) => name)).toEqual(["Lebensmittel", "Miete", "Nebenkosten", "Freizeit", "Sonstiges"]);
    expect(german.map((category, index) => ({ ...category, name: english[index].name }))).toEqual(english);
});

it("tells each partner of one ledger in their own language", async () => {
    const { alex, sam } = await mixedCouple();
    const draft = aDraft({ payerId: "B", date: "2027-03-05", merchantName: "Bäckerei" });
    await sam((dispatch) => dispatch(saveExpense(draft)));
    await alex(() => {});
    await sam((dispatch) => dispatch(saveExpense({ ...draft, amountCents: 5000, refund: true })));
    const told = (_dispatch, state, ledger) => [
        lineText(ledger, selectChanges(state).lines.at(-1), TODAY),
        summaryText(ledger, t("balance.even"), explainBalance(ledger)).split("\n").at(-1),
    ];
    expect(await alex(told)).toEqual([
        "Sam hat Bäckerei eingetragen: €40.00 · 5.\u00a0März",
        "Lebensmittel (−€50.00 · 50/50): Sam schuldet €25.00",
    ]);
    expect(await sam(told)).toEqual([
        "Sam added Bäckerei: €40.00 · 5 Mar",
        "Lebensmittel (−€50.00 · 50/50): Sam owes €25.00",
    ]);
    expect(await alex((_dispatch, state, ledger) => announcementOf(state, allRows(ledger.expenses)))).toEqual({
        title: "Sam hat eine Erstattung eingetragen",
        body: "€50.00 · Bäckerei",
    });

    const found =
        (...texts) =>
        (_dispatch, _state, ledger) => {
            const wording = { groupingMark: ",", kindNames: t("searchWords", { returnObjects: true }) };
            return texts.map((text) => search(ledger, { text }, wording).entries.length);
        };
    expect(await alex(found("Erstattung", "ruckgabe", "refund", "Zahlung", "lebensm"))).toEqual([1, 1, 1, 0, 1]);
    expect(await sam(found("refund", "transfer", "lebensm"))).toEqual([1, 0, 1]);
});

it("adds a Splitwise history once, whichever phone imports it in whichever language", async () => {
    const { alex, sam } = await mixedCouple();
    const importOf = (groceries, rent, general, payment) => async (dispatch, state) => {
        const rows = [
            ["2027-03-01", "Markt", groceries, 3000, 1500],
            ["2027-03-02", "Wohnung", rent, 90_000, 45_000],
            ["2027-03-03", "Tee", general, 400, -200],
            ["2027-03-04", "Sam an Alex", payment, 500, -500],
        ];
        const file = await readSplitwise(pickedText(splitwiseText(rows)));
        const terms = { file, firstId: "A", meId: selectMeId(state), importId: nextId(), colors: ["#111111"] };
        await dispatch(importSplitwise(terms, []));
    };
    const held = (_dispatch, state, ledger) => [selectBalance(state).balanceCents, allRecords(ledger).length];
    await sam(importOf("Groceries", "Rent", "General", "Payment"));
    const [cents, count] = await sam(held);
    await alex(importOf("Lebensmittel", "Miete", "Allgemein", "Zahlung"));
    expect([cents, await alex(held), await sam(held)]).toEqual([45_800, [45_800, count], [45_800, count]]);
    expect(await categoriesOn(alex)).toHaveLength(5);
});

it("words the server's refusal in the phone's language", async () => {
    const { alex } = await mixedCouple();
    const signIn = (dispatch) => enter(dispatch, "signIn", { ...CREDENTIALS, password: "not this one" });
    expect(await alex((dispatch) => signIn(dispatch).catch(reportFailure))).toBe("E-Mail oder Passwort stimmt nicht.");
});
