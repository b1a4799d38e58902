import type { SameKeys } from "../../catalogue";
import type { importing as english } from "../en/importing";

export const importing: SameKeys<typeof english> = {
    importing: {
        title: "Import aus Splitwise",
        hint: "Holt eure bisherigen Ausgaben",
        introTitle: "Nehmt eure Ausgaben mit",
        intro: "Öffne auf der Website von Splitwise eure Gruppe oder die andere Person und exportiere dort in den Einstellungen alles als Tabelle. Die Datei wird nur auf diesem Handy gelesen, und du siehst vorher, was dazukommt.",
        reading: "Datei wird gelesen …",
        another: "Andere Datei wählen",
        whoIs: "Wer ist „{{name}}“ in der Datei?",
        otherIs: "„{{inFile}}“ ist dann {{name}}.",
        chooseOne: "Wähle erst eine Antwort",
        fileTotal: "Saldo laut Splitwise",
        rowsTotal: "Summe aller Zeilen",
        period: "Zeitraum",
        expenses: "Neue Ausgaben",
        transfers: "Neue Zahlungen",
        known: "Schon da",
        number: "{{value, number}}",
        deleted: "Davon hier gelöscht",
        mismatch:
            "Die Zeilen weichen um {{amount}} davon ab, vielleicht wurde die Datei geändert. Für den Import zählen die Zeilen: {{sentence}}.",
        leftOut_one:
            "{{count, number}} Zeile in {{currency}} fällt weg, weil die App nur Euro kennt. Es geht um {{amount}}.",
        leftOut_other:
            "{{count, number}} Zeilen in {{currency}} fallen weg, weil die App nur Euro kennt. Zusammen sind es {{amount}}.",
        leftOutDebt: "In dieser Währung schuldet {{debtor}} {{creditor}} {{amount}}.",
        foreignAmount: "{{amount}} {{currency}}",
        lookalikes_one:
            "{{count, number}} neue Zeile ähnelt einem Eintrag von euch. Beide zählen, bis du einen davon löschst.",
        lookalikes_other:
            "{{count, number}} neue Zeilen ähneln Einträgen von euch. Es zählen jeweils beide, bis du einen davon löschst.",
        settled_one: "{{count, number}} neuer Eintrag fällt in eure Abrechnung bis {{day}} und wird zum Nachtrag.",
        settled_other:
            "{{count, number}} neue Einträge fallen in eure Abrechnung bis {{day}} und werden zu Nachträgen.",
        settledOwe: "Eure Abrechnungen bleiben, wie sie sind. Für diese Zeit schuldest du noch {{amount}}.",
        settledGet: "Eure Abrechnungen bleiben, wie sie sind. Für diese Zeit bekommst du noch {{amount}}.",
        settledEven: "Eure Abrechnungen bleiben, wie sie sind, und für diese Zeit kommt dasselbe heraus.",
        opening: "Falls das euer Saldo aus Splitwise ist, lösche den Eintrag. Sonst zählt er doppelt.",
        missingTitle: "Nicht in dieser Datei",
        missing_one:
            "Diesen Eintrag habt ihr früher importiert. Lösche ihn, wenn er in Splitwise geändert oder gelöscht wurde. Behalte ihn, wenn er aus einer anderen Gruppe oder einer neueren Datei stammt.",
        missing_other:
            "Diese {{count, number}} Einträge habt ihr früher importiert. Lösche sie, wenn sie in Splitwise geändert oder gelöscht wurden. Behalte sie, wenn sie aus einer anderen Gruppe oder einer neueren Datei stammen.",
        returns_one: "Diese Erstattung würde mit gelöscht:",
        returns_other: "Diese {{count, number}} Erstattungen würden mit gelöscht:",
        go_one: "Löschen",
        go_other: "Alle {{count, number}} löschen",
        stay_one: "Behalten",
        stay_other: "Alle {{count, number}} behalten",
        tooManyLate: "Zu viele Nachträge",
        dependsOnAnswer: "Der Saldo hängt von deiner Antwort ab.",
        more: "Mehr zeigen",
        nothingNew: "In dieser Datei steht nichts Neues.",
        start: "Importieren",
        startAndDelete: "Importieren und {{count, number}} löschen",
        progress: "Import läuft: {{percent}}\u00a0%",
        progressLabel: "Import läuft",
        progressHint:
            "Lass die App offen. Geht sie doch zu, importiere dieselbe Datei noch mal, dann kommt der Rest dazu.",
        done_one: "{{count, number}} Eintrag importiert",
        done_other: "{{count, number}} Einträge importiert",
        finished: "Import abgeschlossen",
        unfinished: {
            line: "Ein Import wurde unterbrochen, der Saldo kann falsch sein",
            title: "Ein Import wurde unterbrochen",
            hint: "Nur ein Teil davon steckt im Saldo. Wähle dieselbe Datei noch mal, dann kommt der Rest dazu. Oder mach den Import rückgängig.",
        },
        line: {
            added_one: "{{name}} hat {{count}} Eintrag aus Splitwise importiert",
            added_other: "{{name}} hat {{count, number}} Einträge aus Splitwise importiert",
            alsoDeleted: "{{added}} und dabei {{value, number}} gelöscht",
            onlyDeleted_one: "{{name}} hat beim Import aus Splitwise {{count}} Eintrag gelöscht",
            onlyDeleted_other: "{{name}} hat beim Import aus Splitwise {{count, number}} Einträge gelöscht",
        },
        undoLine: {
            added_one: "{{name}} hat den Import von {{count}} Eintrag rückgängig gemacht",
            added_other: "{{name}} hat den Import von {{count, number}} Einträgen rückgängig gemacht",
            alsoDeleted: "{{added}} und so {{value, number}} zurückgeholt",
            onlyDeleted_one: "{{name}} hat einen Import rückgängig gemacht und so {{count}} Eintrag zurückgeholt",
            onlyDeleted_other:
                "{{name}} hat einen Import rückgängig gemacht und so {{count, number}} Einträge zurückgeholt",
        },
        undoTitle: "Import rückgängig machen?",
        undoBody:
            "Alles aus diesem Import wird auf beiden Handys gelöscht, auch was ihr bearbeitet habt. Was er gelöscht hat, kommt zurück. Du kannst die Datei danach wieder importieren.",
        undoConfirm: "Rückgängig machen",
        undone: "Import rückgängig gemacht",
        problem: {
            tooLarge: "Diese Datei ist größer als 20 MB. So viel lässt sich nicht importieren.",
            tooManyRows: "Diese Datei hat mehr als 100.000 Zeilen. So viel lässt sich nicht importieren.",
            foreign:
                "Das ist kein Export aus Splitwise. Der ist eine CSV-Datei mit den Spalten Datum, Beschreibung, Kategorie, Kosten, Währung und je einer für euch beide.",
            notUtf8:
                "Diese Datei ist nicht in UTF-8, die Umlaute kämen falsch an. Nimm die Datei so, wie sie von Splitwise kam, oder speichere sie als „CSV UTF-8“.",
            noRows: "In dieser Datei stehen weder Ausgaben noch Zahlungen.",
            noEuros: "Nichts importiert: Die Datei hat nur Zeilen in {{value}}, und die App kennt nur Euro.",
            morePeople:
                "Nichts importiert: In Zeile {{line}} steht ein Betrag für eine dritte Person, „{{value}}“. Die App ist nur für zwei.",
            quotes: "Nichts importiert: In Zeile {{line}} fehlt am Ende einer Zelle das Anführungszeichen.",
            date: "Nichts importiert: „{{value}}“ in Zeile {{line}} ist kein Datum wie 2027-03-05.",
            dateOrder:
                "Nichts importiert: Bei „{{value}}“ in Zeile {{line}} ist unklar, welche Zahl der Tag ist. Speichere jedes Datum wie 2027-03-05.",
            dateRange: "Nichts importiert: Das Datum „{{value}}“ in Zeile {{line}} liegt nicht zwischen 1990 und 2099.",
            currency: "Nichts importiert: In Zeile {{line}} fehlt in der fünften Spalte die Währung, etwa EUR.",
            currencyCode: "Nichts importiert: „{{value}}“ in Zeile {{line}} ist keine Währung wie EUR.",
            amount: "Nichts importiert: „{{value}}“ in Zeile {{line}} ist kein Betrag wie 12,50.",
            amountMark:
                "Nichts importiert: Bei „{{value}}“ in Zeile {{line}} ist unklar, ob Tausender oder Cent gemeint sind. Speichere Beträge mit zwei Nachkommastellen.",
            amountRange: "Nichts importiert: Die Kosten in Zeile {{line}} liegen über einer Million Euro.",
            unbalanced: "Nichts importiert: Eure beiden Beträge in Zeile {{line}} fehlen oder heben sich nicht auf.",
            beyondCost:
                "Nichts importiert: In Zeile {{line}} ist der Betrag einer Person höher als die Kosten von {{value}}.",
            longDescription: "Nichts importiert: Die Beschreibung in Zeile {{line}} hat mehr als 1.000 Zeichen.",
        },
    },
};
