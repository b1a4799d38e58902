/* The look of a home server's page /setup. The colours are those of src/theme.ts, under its names. */
:root {
    --primary: #0b5a75;
    --onPrimary: #ffffff;
    --primaryContainer: #d2e9f3;
    --onPrimaryContainer: #06303f;
    --background: #f2f5f7;
    --surface: #ffffff;
    --onSurface: #15212a;
    --onSurfaceVariant: #4a5964;
    --noticeContainer: #fcf0d2;
    --onNotice: #574000;
    --synced: #14683a;
}
@media (prefers-color-scheme: dark) {
    :root {
        --primary: #8fd0ea;
        --onPrimary: #04303f;
        --primaryContainer: #164557;
        --onPrimaryContainer: #d2e9f3;
        --background: #0d151a;
        --surface: #18232a;
        --onSurface: #e6edf1;
        --onSurfaceVariant: #aebcc6;
        --noticeContainer: #382e12;
        --onNotice: #f5dd9f;
        --synced: #8fdca9;
    }
}

* {
    box-sizing: border-box;
    margin: 0;
}
[hidden] {
    display: none !important;
}
body {
    background: var(--background);
    color: var(--onSurfaceVariant);
    font:
        0.875rem/1.45 -apple-system,
        BlinkMacSystemFont,
        "Segoe UI",
        Roboto,
        sans-serif;
    overflow-wrap: anywhere;
}
main {
    display: grid;
    gap: 12px;
    max-width: 480px;
    margin: auto;
    padding: 20px 16px;
}
header {
    display: flex;
    align-items: center;
    gap: 12px;
}
header img {
    width: 52px;
    height: 52px;
    border-radius: 14px;
}
h1 {
    color: var(--onSurface);
    font-size: 1.5rem;
    font-weight: 600;
    line-height: 1.2;
}
b {
    font-weight: 600;
}
a,
summary {
    display: flex;
    align-items: center;
    min-height: 48px;
    color: var(--primary);
    font-weight: 500;
    text-decoration: none;
    cursor: pointer;
}
a:active,
summary:active {
    opacity: 0.7;
}
.button {
    justify-content: center;
    padding: 0 16px;
    border-radius: 24px;
    background: var(--primary);
    color: var(--onPrimary);
    font-size: 0.9375rem;
}
aside {
    padding: 12px 16px 0;
    border-radius: 16px;
    background: var(--noticeContainer);
    color: var(--onNotice);
}
ol {
    display: grid;
    gap: 16px;
    margin: 12px 0;
    padding: 16px;
    border-radius: 16px;
    background: var(--surface);
    color: var(--onSurface);
    font-size: 1rem;
    counter-reset: step;
}
li {
    display: grid;
    grid-template-columns: auto 1fr;
    gap: 8px 12px;
    align-items: baseline;
}
li::before {
    content: counter(step);
    counter-increment: step;
    width: 1.75rem;
    border-radius: 50%;
    background: var(--primaryContainer);
    color: var(--onPrimaryContainer);
    font-size: 0.875rem;
    font-weight: 600;
    line-height: 1.75rem;
    text-align: center;
}
li > * {
    grid-column: 2;
}
li [data-value] {
    padding: 12px;
    border-radius: 12px;
    background: var(--background);
    font-weight: 600;
    text-align: center;
    -webkit-user-select: all;
    user-select: all;
}
li [data-value="code"] {
    font-size: 1.5rem;
    letter-spacing: 0.08em;
}
.done {
    color: var(--synced);
    font-size: 1rem;
    font-weight: 500;
}
.done::before {
    content: "✓ ";
}
