import type { SameKeys } from "../../catalogue";
import type { setup as english } from "../en/setup";

export const setup: SameKeys<typeof english> = {
    onboarding: {
        tagline: "Wer wem was schuldet, auf den Cent genau. Für\u00a0euch\u00a0zwei.",
        firstName: "Erster Name",
        secondName: "Zweiter Name",
        sameNames: "Nimm zwei verschiedene Namen, sonst ist unklar, wer wem was schuldet",
        alreadyStarted: "Ihr habt schon angefangen?",
        join: "Mit eurem Zugang anmelden",
        restore: "Export wieder\u00adherstellen",
        whichOne: "Wer von euch bist du?",
        whichOneHint: "Bei neuen Ausgaben steht dann erst mal dein Name. Du kannst das in den Einstellungen ändern.",
    },
    swap: {
        title: "Namen tauschen?",
        body: "Was {{from}} bezahlt hat, zählt dann für {{to}}, und was {{otherFrom}} bezahlt hat, für {{otherTo}}. Auf diesem Handy bist du dann {{to}}.",
        now: "Jetzt: {{sentence}}",
        confirm: "Tauschen",
    },
    settings: {
        title: "Einstellungen",
        people: "Ihr zwei",
        names: "Namen",
        thisPhone: "Dieses Handy gehört",
        ledger: "Haushaltsbuch",
        device: "Dieses Handy",
        location: "Standort",
        locationHint: "Erkennt, in welchem Geschäft du bist",
        notifications: "Mittei\u00adlungen",
        notificationsHint: "Bei neuen Ausgaben vom anderen Handy",
        denied: "Die Berechtigung wurde abgelehnt.",
        openSystem: "In den Handy-Einstellungen erlauben",
        browserSettings: "Erlaube es im Browser, in den Einstellungen für diese Seite neben der Adresse.",
        export: "JSON exportieren",
        exportHint: "Alles in einer Datei, zum Aufheben",
        privacy: "Datenschutz",
        privacyText:
            "Die App zeigt keine Werbung und beobachtet dich nicht. Eure Ausgaben werden nie verkauft oder ausgewertet.\n\n" +
            "Ohne Zugang bleibt euer Haushaltsbuch auf diesem Handy. Es wird nicht in der Cloud gesichert, also exportiere es ab und zu. " +
            "Mit Zugang geht es nur an den Server, den ihr gewählt habt. Wer diesen Server betreibt, kann es lesen. " +
            "Ihr könnt den Zugang und alle Online-Daten jederzeit löschen.\n\n" +
            "Wenn du den Standort einschaltest, wird er einmal abgefragt, während du eine Ausgabe einträgst, nie im Hintergrund. " +
            "Er bleibt nur gespeichert, wenn „Ort merken“ an ist. Mitteilungen entstehen auf diesem Handy, ohne Push-Dienst.",
    },
};
