import { account } from "./account";
import { categories } from "./categories";
import { changes } from "./changes";
import { common } from "./common";
import { entries } from "./entries";
import { failures } from "./failures";
import { home } from "./home";
import { importing } from "./importing";
import { overviews } from "./overviews";
import { phoneSetup } from "./phoneSetup";
import { recurring } from "./recurring";
import { settling } from "./settling";
import { setup } from "./setup";
import { shell } from "./shell";
import { storage } from "./storage";

export const catalogue = {
    ...account,
    ...categories,
    ...changes,
    ...common,
    ...entries,
    ...failures,
    ...home,
    ...importing,
    ...overviews,
    ...phoneSetup,
    ...recurring,
    ...settling,
    ...setup,
    ...shell,
    ...storage,
};
