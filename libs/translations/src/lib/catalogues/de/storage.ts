import type { SameKeys } from "../../catalogue";
import type { storage as english } from "../en/storage";

export const storage: SameKeys<typeof english> = {
    damage: {
        notice: "Ein Teil der Daten auf diesem Handy ist nicht lesbar, der Saldo kann also falsch sein. Die App hat daran nichts verändert.",
        action: "Weitermachen",
        title: "Ohne den beschädigten Teil weitermachen?",
        withAccount: "Was schon synchronisiert war, wird neu geladen.",
        alone: "Die Einträge darin fehlen dann im Saldo. Wenn du einen Export hast, kannst du stattdessen den in den Einstellungen wiederherstellen.",
    },
    loss: {
        lost: "Ein Teil der Daten auf diesem Handy ist verschwunden, der Saldo kann also falsch sein. Stell in den Einstellungen einen Export wieder her oder melde dich an, falls ihr einen Zugang habt.",
        lostWithAccount:
            "Ein Teil der Daten auf diesem Handy ist verschwunden. Was schon synchronisiert war, wird neu geladen. Noch nicht gesendete Einträge sind vielleicht weg.",
        rescued:
            "Die Daten wurden gelöscht, während die App offen war, sind aber wieder gespeichert. Exportiere sie, damit du eine eigene Kopie hast.",
        unsaved:
            "Die Daten wurden gelöscht und ließen sich nicht wieder speichern. Exportiere sie jetzt: Wenn du die App schließt, sind sie weg.",
    },
    comparison: {
        phone: "Auf diesem Handy",
        account: "Auf dem Server",
        file: "In der Datei",
        last: "zuletzt am {{day}}",
    },
    restore: {
        tooLarge: "Diese Datei ist größer als 100 MB. So viel lässt sich nicht wiederherstellen.",
        notJson: "Diese Datei ist beschädigt oder kein Export: Sie enthält kein gültiges JSON.",
        foreign: "Diese Datei ist kein Export aus Couple Expenses.",
        newer: "Dieser Export stammt aus einer neueren Version (Format {{version}}). Aktualisiere die App und versuch es noch mal.",
        noPeople: "Dieser Export ist beschädigt: Er enthält nicht beide Personen.",
        sameNames: "In diesem Export heißen beide gleich. So wäre unklar, wer wem was schuldet.",
        noCategory: "Dieser Export ist beschädigt: Er enthält keine Kategorie, und jede Ausgabe braucht eine.",
        listMissing: "Dieser Export ist beschädigt: Die Liste „{{list}}“ fehlt.",
        notAList: "Dieser Export ist beschädigt: „{{list}}“ ist keine Liste.",
        idTwice: "Dieser Export ist beschädigt: In „{{list}}“ hat Datensatz {{place}} die ID eines früheren.",
        badField: {
            missing: "Dieser Export ist beschädigt: In „{{list}}“, Datensatz {{place}}, fehlt „{{field}}“.",
            blank: "Dieser Export ist beschädigt: In „{{list}}“, Datensatz {{place}}, ist „{{field}}“ leer.",
            itemsPastAmount:
                "Dieser Export ist beschädigt: In „{{list}}“, Datensatz {{place}}, übersteigt das Persönliche mit „{{field}}“ den Betrag.",
            date: "Dieser Export ist beschädigt: In „{{list}}“, Datensatz {{place}}, muss „{{field}}“ ein Tag wie 2027-03-05 sein.",
            datetime:
                "Dieser Export ist beschädigt: In „{{list}}“, Datensatz {{place}}, muss „{{field}}“ eine UTC-Zeit wie 2027-03-05T18:30:00.000Z sein.",
            guid: "Dieser Export ist beschädigt: In „{{list}}“, Datensatz {{place}}, muss „{{field}}“ eine UUID sein.",
            range: "Dieser Export ist beschädigt: In „{{list}}“, Datensatz {{place}}, ist „{{field}}“ zu groß oder zu klein.",
            invalid:
                "Dieser Export ist beschädigt: In „{{list}}“, Datensatz {{place}}, hat „{{field}}“ einen ungültigen Wert.",
        },
        title: "Wieder\u00adherstellen",
        hint: "Ersetzt die Daten auf dem Handy",
        introTitle: "Zurück zu einem Export",
        intro: "Wähle eine Datei, die du mit „JSON exportieren“ gespeichert hast. Bevor etwas ersetzt wird, siehst du beide Stände.",
        choose: "Datei wählen",
        warning:
            "Das Haushaltsbuch auf diesem Handy wird dabei gelöscht. Exportiere es vorher, wenn du es behalten willst.",
        replace: "Durch Datei ersetzen",
        signsOut: "Dieses Handy wird dabei abgemeldet. Auf dem Server und dem anderen Handy ändert sich nichts.",
        signsOutUnsent_one:
            "Dieses Handy wird dabei abgemeldet. {{count}} Eintrag ist noch nicht gesendet und liegt nur hier.",
        signsOutUnsent_other:
            "Dieses Handy wird dabei abgemeldet. {{count}} Einträge sind noch nicht gesendet und liegen nur hier.",
        done: "Wiederhergestellt",
        doneAndSignedOut: "Wiederhergestellt. Dieses Handy ist abgemeldet.",
        gaps: {
            intro: "Diese Datei ist unvollständig, ihr Saldo kann also falsch sein.",
            settledEntries_one: "Es fehlt {{count}} abgerechneter Eintrag.",
            settledEntries_other: "Es fehlen {{count}} abgerechnete Einträge.",
            settlements_one: "Zu {{count}} Abrechnung fehlt ein Datensatz.",
            settlements_other: "Zu {{count}} Abrechnungen fehlen Datensätze.",
            expenses_one: "Zu {{count}} Ausgabe fehlt die Kategorie oder das „Wo oder wofür?“.",
            expenses_other: "Zu {{count}} Ausgaben fehlt die Kategorie oder das „Wo oder wofür?“.",
            settling: "Abrechnen geht erst wieder, wenn alles da ist.",
        },
    },

    storageFailure: {
        failed: "Nicht gespeichert: Der Speicher dieses Handys nimmt nichts an. Schaff etwas Platz und versuch es noch mal.",
        partial:
            "Beim Speichern ging etwas schief, vielleicht mittendrin. Schau nach, was gespeichert ist, schaff etwas Platz und versuch es noch mal.",
        damaged: "Nicht gespeichert: Ein Teil der Daten ist nicht lesbar. Mehr dazu unter „Start“.",
        newer: "Nicht gespeichert: Eine neuere Version der App hat die Daten umgestellt. Öffne die App neu.",
        outdated:
            "Nicht gespeichert: Das Haushaltsbuch wurde gerade in einem anderen Tab ersetzt. Schau es dir an und versuch es noch mal.",
    },
};
