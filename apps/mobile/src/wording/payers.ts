import type { Names, Payer } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";

export const payerName = (names: Names, payer: Payer): string => (payer === "both" ? t("entry.both") : names[payer]);
