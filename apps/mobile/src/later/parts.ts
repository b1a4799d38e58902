// All that Home does not need: every other screen, and what takes axios or zod. On the web it is the second script.
export { createHttpBackend } from "@couple-expenses/api";
export { checkRecords } from "@couple-expenses/types";
export * as screens from "../screens";
