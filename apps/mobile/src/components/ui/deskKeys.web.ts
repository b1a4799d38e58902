import { topDialog } from "./openDialogs";

// The keyboard at a desk. It goes by roles and marks in the page, so it holds for every form without that form's help.

export type KeyTarget = "screen" | "sheet" | "footer" | "main" | "close";

export const keyTarget = (target: KeyTarget): object => ({ dataSet: { keys: target } });

const GROUP = "[role=radiogroup], [role=group]";
const CHOICE = "[role=radio], [role=checkbox], [role=switch]";
const MAIN = "[data-keys=footer] [data-keys=main]";
const ARROWS: Record<string, number> = { ArrowLeft: -1, ArrowUp: -1, ArrowRight: 1, ArrowDown: 1 };

const usableIn = (root: ParentNode, selector: string): HTMLElement[] =>
    [...root.querySelectorAll<HTMLElement>(selector)].filter(
        (element) => element.getClientRects().length > 0 && !element.closest("[inert], [aria-disabled=true], :disabled")
    );

const frontLayer = (): HTMLElement | undefined =>
    usableIn(document, "[data-keys=screen], [data-keys=sheet], [aria-modal]").at(-1);

const membersOf = (group: Element): HTMLElement[] => usableIn(group, `${CHOICE}, button`);

/** Makes each group one stop: the member that has the focus, or else the chosen one, or else the first. */
const stopsIn = (layer: HTMLElement): HTMLElement[] => {
    for (const members of usableIn(layer, GROUP).map(membersOf)) {
        const stop =
            members.find((member) => member === document.activeElement) ??
            members.find((member) => member.matches("[aria-checked=true]")) ??
            members[0];
        members.forEach((member) => (member.tabIndex = member === stop ? 0 : -1));
    }
    return usableIn(layer, "input, [tabindex='0']");
};

const follows = (element: Element, other: Element): boolean =>
    (other.compareDocumentPosition(element) & Node.DOCUMENT_POSITION_FOLLOWING) !== 0;

/** To the next field or choice, past buttons such as the calendar's. After a sheet's last field comes Save. */
const moveOn = (): void => {
    const [field, layer] = [document.activeElement as HTMLElement, frontLayer()];
    if (layer === undefined || field.matches("[type=search]")) {
        return field.blur();
    }
    const next = stopsIn(layer).find((stop) => stop.matches(`input, ${CHOICE}`) && follows(stop, field));
    const save = layer.dataset.keys === "sheet" ? usableIn(layer, MAIN).at(-1) : undefined;
    field.blur();
    (next ?? save)?.focus();
};

export const ENTER_MOVES_ON: object = { blurOnSubmit: false, onSubmitEditing: moveOn };

/** Returns whether it has moved the focus, which it does in a sheet. Elsewhere the browser does. */
const onTab = (layer: HTMLElement, from: HTMLElement, backwards: boolean): boolean => {
    const stops = stopsIn(layer);
    if (layer.dataset.keys !== "sheet") {
        return false;
    }
    const inOrder = backwards ? stops.reverse() : stops;
    const next = inOrder.find((stop) => (backwards ? follows(from, stop) : follows(stop, from)));
    (next ?? inOrder[0])?.focus();
    return true;
};

const onArrow = (from: HTMLElement, step: number): boolean => {
    const group = from.closest(GROUP);
    const members = group ? membersOf(group) : [];
    if (!members.includes(from)) {
        return false;
    }
    const next = members.at((members.indexOf(from) + step) % members.length);
    next?.focus();
    if (next?.matches("[role=radio][aria-checked=false]")) {
        next.click();
    }
    return true;
};

const press = (button: HTMLElement | undefined): boolean => {
    button?.click();
    return button !== undefined;
};

const handle = ({ key, target, shiftKey, ctrlKey, metaKey, altKey, repeat }: KeyboardEvent): boolean => {
    const from = target as HTMLElement;
    const step = ARROWS[key];
    if (key === "Enter" && (ctrlKey || metaKey)) {
        const layer = frontLayer();
        press(layer && !repeat ? usableIn(layer, MAIN).at(-1) : undefined);
        return true;
    }
    if (ctrlKey || metaKey || altKey) {
        return false;
    }
    if (key === "Tab") {
        const layer = frontLayer();
        return layer !== undefined && onTab(layer, from, shiftKey);
    }
    // react-native-web presses only buttons at Space.
    return step === undefined ? key === " " && from.matches(CHOICE) && press(from) : onArrow(from, step);
};

export const followDeskKeys = (): (() => void) => {
    const listening = new AbortController();
    const options = { capture: true, signal: listening.signal };
    let isEscaping = false;
    const onKeyDown = (event: KeyboardEvent): void => {
        isEscaping = event.key === "Escape" && !event.isComposing && topDialog() === undefined;
        if (!event.isComposing && handle(event)) {
            event.preventDefault();
            event.stopPropagation();
        }
    };
    // A dialog closes when Escape is let go. So the sheet acts then too, or that key would end the question it raises.
    const onKeyUp = (event: KeyboardEvent): void => {
        const layer = isEscaping && event.key === "Escape" ? frontLayer() : undefined;
        if (layer !== undefined && press(usableIn(layer, "[data-keys=close]")[0])) {
            event.stopPropagation();
        }
    };
    window.addEventListener("keydown", onKeyDown, options);
    window.addEventListener("keyup", onKeyUp, options);
    return () => listening.abort();
};
