import { selectIsDamaged, selectProfile, type AppState } from "@couple-expenses/redux";
import { balanceCardTexts, sentenceKindOf } from "../src/wording/balanceCard";

/** The balance of a ledger that lacks entries must not be seen without Home's warning. */
const isLedgerWhole = (state: AppState): boolean => {
    const profile = selectProfile(state);
    return state.device.storage === "open" && profile !== null && !profile.loss && !selectIsDamaged(state);
};

const paragraph = (className: string, textContent: string): HTMLElement =>
    Object.assign(document.createElement("p"), { className, textContent });

/** Writes the top of Home's card into the outline in index.html. */
export const showBalanceInOutline = (state: AppState): void => {
    const card = document.querySelector("#frame-texts");
    if (card === null || !isLedgerWhole(state)) {
        return;
    }
    const { sentence, loan, unsettledMonth } = balanceCardTexts(state);
    card.append(paragraph(sentenceKindOf(sentence, card.clientWidth), sentence));
    if (loan !== null) {
        card.append(paragraph("loan", loan));
    }
    card.classList.toggle("with-month", unsettledMonth !== null);
};
