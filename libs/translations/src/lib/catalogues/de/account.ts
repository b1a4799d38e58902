import type { SameKeys } from "../../catalogue";
import type { account as english } from "../en/account";

export const account: SameKeys<typeof english> = {
    sync: {
        local: "Ohne Zugang",
        expired: "Abgemeldet",
        pending: "Ausstehend",
        refused: "Nicht gesendet",
        offline: "Offline",
        checking: "Wird geprüft",
        synced: "Synchron",
        updateApp: "App veraltet",
        updateServer: "Server veraltet",
        cannotStore: "Speicherfehler",
        differs: "Nicht synchron",
        problem: {
            updateApp:
                "Aktualisiere die App: Im Haushaltsbuch steht etwas, das diese Version nicht lesen kann. Bis dahin wird nichts synchronisiert, und der Saldo kann veraltet sein.",
            updateServer:
                "Aktualisiere den Server: Er ist älter als die App. Bis dahin wird nichts synchronisiert, deine Änderungen warten auf diesem Handy, und der Saldo kann veraltet sein.",
            cannotStore:
                "Die Daten vom Server lassen sich nicht speichern, der Saldo kann also veraltet sein. Der Speicher dieses Handys ist voll oder beschädigt. Schaff etwas Platz.",
            differs:
                "Dieses Handy und der Server haben verschiedene Daten, und alles neu zu laden hat nicht geholfen. Der Saldo kann falsch sein. Die App versucht es weiter. Prüfe, ob App und Server aktuell sind.",
        },
        stuck: {
            entry: "Das kommt nicht an: {{entry}}. Die App versucht es weiter. Vielleicht blockiert ein Proxy vor dem Server die Anfrage oder begrenzt ihre Größe.",
            settlement:
                "Die Abrechnung bis {{day}} kommt nicht an. Die App versucht es weiter. Vielleicht blockiert ein Proxy vor dem Server die Anfrage oder begrenzt ihre Größe.",
            other: "Eine geänderte Einstellung kommt nicht an. Die App versucht es weiter. Vielleicht blockiert ein Proxy vor dem Server die Anfrage oder begrenzt ihre Größe.",
        },
        wrongClock:
            "Auf diesem Handy ist der {{phone}}, auf dem Server der {{server}}. Prüfe das Datum. Feste Ausgaben werden höchstens bis zum Tag nach dem Datum des Servers eingetragen.",
        understood: "Alles klar",
        label: "Synchronisierung: {{status}}",
        refusal: "Der Server hat eine Änderung abgelehnt, sie bleibt auf diesem Handy. {{reason}}",
        toSend_one: "Noch {{count}} Datensatz zu senden",
        toSend_other: "Noch {{count}} Datensätze zu senden",
        refusedCount_one: "Der Server hat {{count}} Datensatz abgelehnt",
        refusedCount_other: "Der Server hat {{count}} Datensätze abgelehnt",
        received: "{{count}} Datensätze geladen",
    },
    account: {
        title: "Zugang",
        offer: "Zweites Handy verbinden",
        offerHint: "Für euer zweites Handy",
        intro: "Ihr teilt euch einen Zugang. Leg ihn auf einem Handy an, dann geht die Anmeldung auf dem anderen mit derselben E-Mail und demselben Passwort.",
        joinIntro: "Melde dich mit der E-Mail und dem Passwort eures gemeinsamen Zugangs an.",
        againIntro: "Melde dich wieder an, damit weiter synchronisiert wird.",
        expired:
            "Du wurdest abgemeldet. Das passiert, wenn das Passwort geändert, der Zugang gelöscht oder der Server aus einer Sicherung wiederhergestellt wird. Auf diesem Handy ist noch alles da. Deine Änderungen werden gesendet, sobald du dich wieder anmeldest.",
        gone: "Der Zugang wurde vom Server gelöscht. Auf diesem Handy ist noch alles da. Du kannst allein weitermachen, einen neuen Zugang anlegen oder dich anmelden, wenn es schon einen gibt.",
        aloneAdvice: "Ohne Zugang ist ein Export eure einzige Sicherung. Mach ab und zu einen in den Einstellungen.",
        goOnAlone: "Ohne Zugang weitermachen",
        server: "Server",
        email: "E-Mail",
        password: "Passwort",
        code: "Startcode",
        showPassword: "Eingabe zeigen",
        hidePassword: "Eingabe verbergen",
        signIn: "Anmelden",
        signUp: "Zugang anlegen",
        noReset:
            "Neu hier? Wähle ein Passwort mit mindestens 8 Zeichen und heb es gut auf: Zurücksetzen kann es nur, wer den Server betreibt.",
        forgotten:
            "Passwort vergessen? Wer den Server betreibt, kann euch mit dem Befehl „reset-password“ ein neues geben.",
        invite: "Zweites Handy einladen",
        inviteHint: "Scannt das mit der Kamera des anderen Handys. Das Passwort gibst du selbst weiter.",
        inviteCode: "QR-Code der Einladung",
        inviteSend: "Link teilen",
        inviteClose: "Schließen",
        inviteLoopback:
            "Diese Serveradresse geht nur auf diesem Gerät, der Link also auch. Starte den Server mit „npm start home“ und scanne seinen QR-Code mit dem anderen Handy.",
        inviteCopied: "Link kopiert. Schick ihn ans andere Handy.",
        done: "Fertig",
        signOut: "Abmelden",
        signOutHint: "Die Daten bleiben auf diesem Handy",
        unsentEntries_one: "{{count}} Eintrag ist noch nicht gesendet",
        unsentEntries_other: "{{count}} Einträge sind noch nicht gesendet",
        unsentChanges_one: "{{count}} Änderung ist noch nicht gesendet",
        unsentChanges_other: "{{count}} Änderungen sind noch nicht gesendet",
        unsentBody:
            "Was nicht gesendet ist, bleibt auf diesem Handy. Das andere bekommt es erst, wenn du dich wieder anmeldest.",
        signOutAnyway: "Trotzdem abmelden",
        resend: "Noch mal senden",
        delete: "Zugang und Online-Daten löschen",
        deleteHint: "Jedes Handy behält, was es hat",
        deleteBody:
            "Der Zugang und alles auf dem Server werden für euch beide gelöscht. Jedes Handy behält, was es bis dahin hat. Gib zur Bestätigung das Passwort ein.",
        deleteSyncFirst: "Warte, bis auf dem anderen Handy „Synchron“ steht.",
        deleting: "Wird gelöscht. Abbrechen geht jetzt nicht mehr.",
        deleteIncomplete: "Nicht ganz gelöscht, versuch es noch mal",
        deleted: "Zugang gelöscht. Euer Haushaltsbuch ist noch auf diesem Handy. Exportiere es ab und zu.",
        invalid: {
            invalid: "Gib die Adresse des Servers ein, etwa ausgaben.example.org oder 192.168.1.5:8080",
            insecure:
                "Über http:// wäre euer Passwort ungeschützt unterwegs. Nimm https:// oder einen Server im eigenen Netz.",
            email: "Gib eine E-Mail-Adresse ein",
            password: "Gib das Passwort ein",
            code: "Der Code stimmt nicht. Der richtige steht auf dem Computer, auf dem der Server läuft.",
            shortPassword: "Mindestens 8 Zeichen",
        },
        unreachable: "Der Server antwortet nicht. Prüfe die Adresse und deine Verbindung.",
        plainOnAndroid:
            "Keine Antwort. Die Android-App kann das Zertifikat eines Heimservers nicht nutzen, versuch es deshalb mit dieser Adresse. Sie ist unverschlüsselt.",
        notOurServer: "Unter dieser Adresse antwortet kein Server von Couple Expenses.",
    },
    password: {
        title: "Passwort ändern",
        hint: "Meldet alle anderen Handys ab",
        body: "Alle anderen Handys werden abgemeldet. Sie behalten ihre Daten, auch noch nicht gesendete. Denk dran, das neue Passwort weiterzugeben.",
        current: "Altes Passwort",
        new: "Neues Passwort",
        change: "Ändern",
        changed: "Passwort geändert. Alle anderen Handys sind abgemeldet.",
        unknown:
            "Der Server hat nicht geantwortet, es ist also unklar, ob es geklappt hat. Versuch es noch mal: Wird das alte Passwort abgelehnt, gilt schon das neue.",
    },
    person: {
        iAm: "Ich bin {{name}}",
        sameTitle: "Das andere Handy gehört auch {{name}}",
        sameBody: "Wenn du {{partner}} bist, wähle das jetzt. Sonst steht bei neuen Ausgaben der falsche Name.",
        samePerson:
            "Noch ein Handy ist auf {{name}} eingestellt. Auf einem der beiden steht bei neuen Ausgaben vielleicht der falsche Name.",
        namesMoved:
            "Auf dem anderen Handy wurden die Namen geändert, deshalb ist dieses jetzt auf {{name}} eingestellt.",
    },
    firstSync: {
        upload: {
            title: "Online liegt noch nichts",
            body: "Lade euer Haushaltsbuch hoch. Dann kommt es auch aufs andere Handy, mit Namen und Aufteilung.",
        },
        replace: {
            title: "Online liegt schon ein Haushalts\u00adbuch",
            body: "Zusammenlegen lassen sich die beiden nicht. Beim Ersetzen wird das auf diesem Handy gelöscht. Exportiere es vorher, wenn du es behalten willst.",
        },
        resume: {
            title: "Online liegt dasselbe Haushalts\u00adbuch",
            body: "Was dort seit deinem Export eingetragen, geändert oder gelöscht wurde, wird übernommen und steht dann unter „Änderungen“.\n\nSoll alles so bleiben wie im Export, lösch den Zugang und leg ihn neu an.",
        },
        behind: {
            title: "Online liegt ein älterer Stand",
            body: "Vielleicht wurde auf dem anderen Handy ein Export wiederhergestellt. Ersetzt du deine Daten, fällt alles Spätere auch hier weg. Behältst du sie, kommt es auf beide Handys zurück.",
        },
        wait: {
            title: "Das Haushalts\u00adbuch ist noch unterwegs",
            body: "Das andere Handy lädt noch hoch (bisher {{count}} Datensätze). Lasst die App dort offen und schau gleich noch mal nach.",
        },
        nothingYet: {
            title: "Online liegt noch kein Haushalts\u00adbuch",
            body: "Öffnet die App auf dem anderen Handy und lasst sie synchronisieren. Schau dann noch mal nach.",
        },
        nothingToLose:
            "Auf diesem Handy gibt es noch keine Einträge. Es übernimmt Namen, Aufteilung und Einträge von dort.",
        uploadAction: "Daten vom Handy hochladen",
        replaceAction: "Durch Online-Daten ersetzen",
        sendAction: "Behalten und Fehlendes senden",
        lookAgain: "Noch mal nachschauen",
    },
};
