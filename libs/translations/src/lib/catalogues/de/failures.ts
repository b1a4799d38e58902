import type { SameKeys } from "../../catalogue";
import type { failures as english } from "../en/failures";

export const failures: SameKeys<typeof english> = {
    failure: {
        unexpected:
            "Da ist etwas schiefgegangen. Schau erst nach, ob deine Änderung da ist, bevor du es noch mal versuchst.",
        crashTitle: "Da ist etwas schiefgegangen",
        crashHint:
            "Was gespeichert war, ist noch auf diesem Handy. Passiert das öfter, exportiere euer Haushaltsbuch und aktualisiere die App.",
        rule: {
            questionOpen: "Beantworte erst unter „Start“, ob etwas doppelt eingetragen ist.",
            settlementWaiting:
                "Eine Abrechnung vom anderen Handy ist noch unterwegs. Sobald sie da ist, geht es weiter.",
            entriesMissing: "Ein paar abgerechnete Einträge sind noch unterwegs. Sobald sie da sind, geht es weiter.",
            settlingDateNotAllowed: "Dieses Datum geht nicht mehr. Wähle ein anderes.",
            figureChanged: "Gerade hat sich etwas geändert, deshalb wurde nichts eingetragen. Prüfe den neuen Betrag.",
            tooManyToSettle: "In eine Abrechnung passen 30.000 Einträge. Rechne erst bis zu einem früheren Tag ab.",
            notCurrentSettlement:
                "Nur die letzte Abrechnung lässt sich rückgängig machen, und das ist diese nicht mehr.",
            settlingTransferLocked: "Diese Zahlung gehört zu einer Abrechnung. Mach dafür die Abrechnung rückgängig.",
            purchaseDeleted:
                "Der Kauf dazu wurde gelöscht. Hol ihn unter „Änderungen“ zurück, dann sind auch die Rückgaben wieder da.",
            tooManyLateChanges: "Das würde mehr als 30.000 abgerechnete Einträge ändern. Wähle einen späteren Tag.",
            splitHasBegun: "Diese Aufteilung gilt schon und lässt sich nur noch zurücknehmen.",
            importTooLate:
                "Das würde mehr als 30.000 Einträge im abgerechneten Zeitraum ändern. Mach erst die letzten Abrechnungen rückgängig.",
            categoryMissing: "Diese Kategorie ist noch nicht auf diesem Handy. Wähle eine andere.",
            categoryInUse: "Diese Kategorie wird benutzt. Leg sie stattdessen mit einer anderen zusammen.",
            changedMeanwhile:
                "Das wurde gerade auf dem anderen Handy geändert, deshalb ist nichts gespeichert. Schau es dir an und speichere noch mal.",
            changedSinceSaved: "Das wurde inzwischen geändert und bleibt deshalb, wie es ist.",
            nothingToSettle: "Das ist schon abgerechnet, und seitdem hat sich nichts geändert.",
            lastCategory: "Das ist eure letzte aktive Kategorie. Leg erst eine neue an.",
        },
    },
    refusal: {
        invalid_request: "Der Server versteht die Anfrage nicht. Prüfe, ob App und Server aktuell sind.",
        invalid_record: "So kann er sie nicht speichern. Prüfe das Datum des Handys und ob der Server aktuell ist.",
        wrong_credentials: "E-Mail oder Passwort stimmt nicht.",
        not_signed_in: "Du wurdest abgemeldet. Melde dich wieder an.",
        wrong_password: "Das Passwort stimmt nicht.",
        signup_closed:
            "Dieser Server nimmt keine neuen Konten an. Melde dich mit eurem an oder lass auf dem Server ALLOW_SIGNUP=true setzen.",
        signup_code_needed:
            "Gib den Startcode ein. Er steht auf der Einrichtungsseite und auf dem Computer, auf dem der Server läuft.",
        not_found: "Der Server kennt diese Anfrage nicht. Prüfe seine Adresse und ob er aktuell ist.",
        no_such_template: "Der Server kennt diese feste Ausgabe nicht.",
        email_taken: "Mit dieser E-Mail gibt es schon einen Zugang.",
        too_large: "Der Server nimmt höchstens 2 MB auf einmal an.",
        quota_exceeded: "Der Speicher eures Zugangs ist voll.",
        not_a_due_date: "An diesem Tag ist die feste Ausgabe nicht fällig.",
        update_app: "Aktualisiere die App: Manche Einträge würde diese Version falsch berechnen.",
        update_server: "Aktualisiere den Server: Er ist älter als die App.",
        too_many_attempts: "Zu viele Versuche. Warte eine Minute.",
        server_error: "Auf dem Server ist etwas schiefgegangen.",
        account_busy: "Der Zugang ist gerade ausgelastet. Versuch es gleich noch mal.",
        unknown: "Der Server meldet: {{message}}",
    },
};
