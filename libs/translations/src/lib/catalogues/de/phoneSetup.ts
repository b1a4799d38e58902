import type { SameKeys } from "../../catalogue";
import type { phoneSetup as english } from "../en/phoneSetup";

export const phoneSetup: SameKeys<typeof english> = {
    phoneSetup: {
        title: "Gerät einrichten",
        why: "Vertraue einmal dem Zertifikat eures Computers, dann lässt sich die App installieren und läuft offline. Es ist nur für private Adressen gemacht.",
        download: "Zertifikat laden",
        ios: {
            download: "Tippe in Safari hier, dann auf *Erlauben*.",
            install: "Öffne *Einstellungen* › *Profil geladen* › *Installieren*.",
            trust: "Schalte *{{name}}* ein: *Einstellungen* › *Allgemein* › *Info* › *Zertifikats\u00advertrauens\u00adeinstellungen*.",
            homeScreen:
                "Öffne die App und tippe auf *Teilen* › *Zum Home-Bildschirm*. Mach mit dem neuen Symbol weiter.",
        },
        android: {
            download: "Tippe hier und behalte die Datei.",
            install: "Suche in den *Einstellungen* nach *CA-Zertifikat* und wähle *Trotzdem installieren*.",
            trust: "Wähle *{{file}}* aus den Downloads.",
            homeScreen: "Öffne die App und wähle im Menü des Browsers *Zum Startbildschirm hinzufügen*.",
        },
        other: {
            download: "Speichere die Datei.",
            install: "Suche in den Einstellungen des Browsers nach *Zertifikate*.",
            trust: "Importiere *{{file}}* als vertrauenswürdige Zertifizierungsstelle und starte den Browser neu.",
            homeScreen: "Öffne die App. Setz ein Lesezeichen oder installiere sie über das Menü des Browsers.",
        },
        waiting: "Komm dann zurück. Hier geht es von selbst weiter.",
        openAnyway: "Fertig, aber nichts tut sich? Zur App",
        skip: "Ich kann kein Zertifikat installieren",
        skipLacks:
            "Ohne Zertifikat öffnet sich die App nur zu Hause, solange der Computer läuft. Installieren, Mitteilungen und Standort gehen nicht, und andere in eurem Netz könnten Passwort und Ausgaben mitlesen.",
        skipAction: "Ohne Zertifikat weitermachen",
        hasLedger:
            "In diesem Browser liegt unter dieser Adresse schon ein Haushaltsbuch. Mit dem Zertifikat startet die App leer: Lass es vorher synchronisieren oder exportiere es.",
        openLedger: "Haushaltsbuch öffnen",
        trusted: "Dieses Gerät vertraut eurem Computer.",
        signUp: "Gib eure Namen ein und tippe auf *{{button}}*. Falls die App nach dem Startcode fragt:",
        join: "Fragt die App nach Namen, tippe auf *{{button}}*. Melde dich mit eurem Passwort und dieser E-Mail an:",
        openApp: "App öffnen",
        numeric:
            "Dieses Gerät findet den Computer nicht über seinen Namen und nimmt deshalb seine Nummer. Stell im Router ein, dass er diese Adresse immer behält.",
    },
};
