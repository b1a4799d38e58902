import type { SameKeys } from "../../catalogue";
import type { shell as english } from "../en/shell";

export const shell: SameKeys<typeof english> = {
    system: {
        shortName: "Ausgaben",
        description: "Ein Haushaltsbuch für zwei, das immer weiß, wer wem was schuldet.",
        noScript: "Couple Expenses braucht JavaScript.",
        oldBrowser:
            "Dieser Browser ist zu alt für Couple Expenses. Du brauchst mindestens Safari 15.4, Chrome 99 oder Firefox 104.",
        notLoaded:
            "Die App lässt sich nicht laden. Prüfe deine Verbindung und tippe hier, um es noch mal zu versuchen.",
        location: "Damit die App das Geschäft erkennt, in dem du gerade eine Ausgabe einträgst.",
        localNetwork: "Damit die App euren eigenen Server im Heimnetz erreicht.",
        widgetLabel: "Saldo",
        widgetHint: "Wer wem was schuldet",
    },
    widget: { updated: "Stand: {{moment}}", notSetUp: "Öffne Couple Expenses und leg los" },
    release: { ready: "Es gibt eine neue Version. Tippe zum Öffnen." },
    keepSafe: {
        notice: "Sichere eure Daten, der Browser könnte sie löschen",
        title: "Sichere eure Daten",
        body:
            "Euer Haushaltsbuch liegt nur in diesem Browser. Safari löscht die Daten einer Seite, die du sieben Tage " +
            "nicht nutzt, andere Browser manchmal bei Platzmangel. Jeder dieser Wege hilft:\n\n" +
            "• Leg in den Einstellungen einen Zugang an. Dann hat euer Server eine Kopie.\n\n" +
            "• Leg die App auf den Startbildschirm, über das Menü des Browsers oder „Teilen“. Auf dem iPhone ist sie " +
            "dort erst mal leer: Exportiere also hier und stell den Export dort wieder her.\n\n" +
            "• Exportiere ab und zu, in den Einstellungen.",
        read: "Alles klar",
    },
    obstacle: {
        https: "Das erlaubt der Browser nur, wenn die Adresse mit https beginnt.",
        homeScreen:
            "Für Mitteilungen muss die App auf den Home-Bildschirm: in Safari über Teilen › Zum Home-Bildschirm.",
    },
    startup: {
        title: "Euer Haushaltsbuch lässt sich nicht öffnen",
        newer: "Es wurde mit einer neueren Version gespeichert. Aktualisiere die App. Eure Daten sind unverändert.",
        damaged: "Die Einstellungen dazu sind auf diesem Handy beschädigt. Eure Daten sind unverändert.",
        failed: "Der Speicher dieses Handys antwortet nicht. Eure Daten sind unverändert.",
        screen: "Diese Seite lässt sich nicht laden. Prüfe deine Verbindung.",
    },
};
