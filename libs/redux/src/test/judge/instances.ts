import type { Day } from "@couple-expenses/types";
import { deedsOn, instanceName, type Deed, type EntryBoxes } from "./deeds";
import { typedBoxes } from "./edits";
import { instanceOf, Repeat } from "./repeats";
import { Splits } from "./splits";

export const repeatsIn = (deeds: readonly Deed[], today: Day): Map<string, Repeat> => {
    const repeats = new Map<string, Repeat>();
    for (const deed of deedsOn(deeds, "template")) {
        const typedSoFar = typedBoxes(deeds.slice(0, deeds.indexOf(deed)));
        const repeat = repeats.get(deed.name);
        repeat?.edit(deed, (dueDate) => !typedSoFar.get(instanceName(deed.name, dueDate))?.deleted);
        repeats.set(deed.name, repeat ?? new Repeat(deed));
    }
    repeats.forEach((repeat) => repeat.catchUp(today));
    return repeats;
};

/** The due dates of a template's live instances that a person has edited or returned. */
const touchedDatesOf = (templateName: string, deeds: readonly Deed[]): Day[] => {
    const typed = typedBoxes(deeds);
    const prefix = instanceName(templateName, "");
    return [...typed]
        .flatMap(([name, { deleted, returnOf }]) => (deleted ? [] : [returnOf ?? name]))
        .filter((name) => name.startsWith(prefix) && !typed.get(name)?.deleted)
        .map((name) => name.slice(prefix.length));
};

/** The instances that a person has touched, although their dates never fell due. */
export const straysIn = (deeds: readonly Deed[], today: Day): string[] =>
    [...repeatsIn(deeds, today)].flatMap(([name, { fallenDue }]) =>
        touchedDatesOf(name, deeds).flatMap((date) => (fallenDue.has(date) ? [] : instanceName(name, date)))
    );

/** The instances whose turn a stray has taken, under a frequency that has been changed since. */
export const displacedUnderFormerFrequency = (deeds: readonly Deed[], today: Day): string[] =>
    [...repeatsIn(deeds, today)].flatMap(([name, repeat]) => {
        const strays = touchedDatesOf(name, deeds).filter((date) => !repeat.fallenDue.has(date));
        return [...repeat.fallenDue]
            .filter(([, { frequency }]) => frequency !== repeat.terms.frequency)
            .filter(([date]) => strays.some((stray) => repeat.takesTurnOf(stray, date)))
            .map(([date]) => instanceName(name, date));
    });

/** What the templates have made by today, before anybody's edits. */
export const instancesIn = (deeds: readonly Deed[], today: Day): Map<string, EntryBoxes> => {
    const splits = new Splits(deeds);
    const instances = new Map<string, EntryBoxes>();
    for (const [name, repeat] of repeatsIn(deeds, today)) {
        // An instance that a person has touched stays even if it was never due, and then takes its period's turn.
        const touched = touchedDatesOf(name, deeds);
        const neverDue = touched.filter((date) => !repeat.fallenDue.has(date));
        const due = [...repeat.fallenDue.keys()].filter(
            (date) => !neverDue.some((stray) => repeat.takesTurnOf(stray, date))
        );
        for (const date of [...due, ...touched]) {
            const instance = instanceOf(repeat.fallenDue.get(date) ?? repeat.terms, date);
            const category = instance.category && splits.afterMerges(instance.category, date);
            instances.set(instanceName(name, date), { ...instance, category });
        }
    }
    return instances;
};
