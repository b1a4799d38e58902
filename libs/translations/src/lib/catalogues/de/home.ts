import type { SameKeys } from "../../catalogue";
import type { home as english } from "../en/home";

export const home: SameKeys<typeof english> = {
    home: {
        title: "Start",
        lastSettled: "Abgerechnet bis {{day}}",
        neverSettled: "Noch nie abgerechnet",
        explain: "Nachrechnen",
        recent: "Zuletzt",
        empty: "Noch keine Ausgaben",
        emptyHint: "Trag ein, was ihr bezahlt habt. Den Rest rechnet die App.",
        setSplit: "Aufteilung festlegen",
        openingDebt: "Gibt es noch alte Schulden?",
        whichOne: "Dieses Handy ist auf {{name}} eingestellt. Bist du das?",
        trouble: {
            damage: "Ein Teil der Daten ist nicht lesbar. Der Saldo kann falsch sein.",
            lossTitle: "Es fehlen Daten",
            lost: "Ein Teil der Daten ist verschwunden. Der Saldo kann falsch sein.",
            rescued: "Die Daten wurden gelöscht, sind aber wieder gespeichert.",
            unsaved: "Die Daten wurden gelöscht. Exportiere sie, bevor du die App schließt.",
            updateApp: "Aktualisiere die App. Bis dahin kann der Saldo veraltet sein.",
            updateServer: "Aktualisiere den Server. Bis dahin kann der Saldo veraltet sein.",
            cannotStore: "Die Daten vom Server lassen sich nicht speichern. Der Saldo kann veraltet sein.",
            differs: "Dieses Handy ist nicht synchron. Der Saldo kann falsch sein.",
            stuck: "Eine Änderung kommt nicht beim Server an.",
            clock: "Auf diesem Handy ist der {{phone}}, auf dem Server der {{server}}.",
            clockTitle: "Stimmt das Datum?",
        },
    },
    notification: {
        one: "{{name}} hat eine Ausgabe eingetragen",
        refund: "{{name}} hat eine Erstattung eingetragen",
        many: "{{name}} hat {{count}} Ausgaben eingetragen",
        channel: "Ausgaben vom anderen Handy",
    },
};
