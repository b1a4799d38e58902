import type { catalogue } from "./catalogues/en";

export type English = typeof catalogue;

/** The plural forms that English does not have. */
type FurtherPlurals = Partial<Record<`${string}_${"zero" | "two" | "few" | "many"}`, string>>;

export type SameKeys<Texts> = {
    [Key in keyof Texts]: Texts[Key] extends string ? string : SameKeys<Texts[Key]>;
} & FurtherPlurals;

/** Every key of the English one, so that no other catalogue has to be loaded beside it. */
export type Catalogue = SameKeys<English>;
