// All that Home does not need: every other screen, and what takes axios or zod. On the web it is the second script.
// oxlint-disable-next-line import/no-unassigned-import -- it has to run before any schema is made
import "./zodSettings";

export { createHttpBackend } from "@couple-expenses/api";
export { checkRecords } from "@couple-expenses/types";
export * as screens from "../screens";
