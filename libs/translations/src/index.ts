export type { Catalogue } from "./lib/catalogue";
export * from "./lib/dates";
export * from "./lib/languages";
export * from "./lib/money";
export * from "./lib/translate";
