/**
 * Safari lays its keypad over the page, and pans what is left. So the body is given the place and height of that rest.
 * With a transform it also holds what is fixed, such as dialogs. A page that the user has zoomed is left alone.
 */
export const followKeypad = (): (() => void) => {
    const view = window.visualViewport;
    const follow = (): void => {
        const isCovered =
            view !== null && Math.abs(view.scale - 1) < 0.01 && view.height < document.documentElement.clientHeight - 1;
        document.body.style.height = isCovered ? `${view.height}px` : "";
        document.body.style.transform = isCovered ? `translateY(${view.pageTop}px)` : "";
    };
    const listening = new AbortController();
    view?.addEventListener("resize", follow, { signal: listening.signal });
    view?.addEventListener("scroll", follow, { signal: listening.signal });
    return () => listening.abort();
};
