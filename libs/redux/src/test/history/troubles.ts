import type { Fault } from "@couple-expenses/api/fake";
import type { Step } from "./turn";
import type { Server } from "./server";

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

const sync: Step = ({ phone }) => phone.sync();
const loseSignal: Step = ({ phone }) => (phone.offline = true);
const findSignal: Step = ({ phone }) => (phone.offline = false);
const restart: Step = ({ phone }) => phone.restart();
const signInAgain: Step = ({ phone }) => phone.status === "expired" && phone.enter("signIn");

/** What may happen to the phones, the line and the server. */
export const troubleSteps = (server: Server): Step[] => {
    const backUpServer: Step = () => server.backUp();
    const restoreServer: Step = ({ random }) => random.chance(0.5) && server.restoreBackup();
    const endSessions: Step = ({ random }) => random.chance(0.2) && server.backend.endSessions();
    const syncs = Array.from({ length: 7 }, () => sync);
    return [
        ...syncs,
        loseSignal,
        findSignal,
        findSignal,
        restart,
        signInAgain,
        backUpServer,
        restoreServer,
        endSessions,
    ];
};
