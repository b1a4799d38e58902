import type { FakeBackend, Fault } from "@couple-expenses/api/fake";
import type { Random } from "@couple-expenses/testing";
import type { Step } from "./history";

export const FAULTS: readonly Fault[] = [
    "unreachable",
    "lostAnswer",
    408,
    429,
    500,
    { foreign: 404 },
    { foreign: 401 },
    { foreign: 413 },
];

/** What may happen to the phones, the line and the server. */
export const worldSteps = (random: Random, backend: FakeBackend): Step[] => {
    let restore = backend.backUp();
    const sync: Step = (phone) => phone.sync();
    const loseSignal: Step = (phone) => (phone.offline = random.chance(0.5));
    return [
        sync,
        sync,
        sync,
        sync,
        loseSignal,
        loseSignal,
        (phone) => phone.restart(),
        () => (restore = backend.backUp()),
        () => random.chance(0.5) && restore(),
        () => random.chance(0.2) && backend.endSessions(),
        (phone) => phone.status === "expired" && phone.enter("signIn"),
    ];
};
