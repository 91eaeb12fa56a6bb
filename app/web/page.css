/* The frame that a phone's navigation draws natively. The colour variables come from src/styles/tokens.ts. */
@font-face {
    font-family: Inter-Regular;
    src: url('../assets/fonts/Inter-Regular.ttf');
    font-display: swap;
}
@font-face {
    font-family: Inter-Medium;
    src: url('../assets/fonts/Inter-Medium.ttf');
    font-display: swap;
}
@font-face {
    font-family: Inter-SemiBold;
    src: url('../assets/fonts/Inter-SemiBold.ttf');
    font-display: swap;
}
@font-face {
    font-family: MaterialDesignIcons;
    src: url('@react-native-vector-icons/material-design-icons/fonts/MaterialDesignIcons.ttf');
    font-display: block;
}

html,
body {
    height: 100%;
    margin: 0;
    overflow: hidden;
    overscroll-behavior: none;
}
body {
    background: var(--section);
    color: var(--text);
    -webkit-font-smoothing: antialiased;
    -webkit-tap-highlight-color: transparent;
}
:where(:focus-visible) {
    outline: 2px solid var(--accent);
    outline-offset: -2px;
}
:is(button, [role]):focus-visible {
    box-shadow: inset 0 0 0 4px var(--background);
}
[aria-invalid='true']:focus-visible {
    outline-color: var(--danger);
}
/* Like a phone's, a box of several lines grows with its text. */
textarea:not([rows]) {
    field-sizing: content;
}
/* As on a phone, a long word breaks rather than pushing its neighbours off the screen. */
body [dir='auto'],
body [dir='auto'] span {
    overflow-wrap: anywhere;
}
input,
textarea[rows='1']::placeholder {
    overflow: hidden;
    text-overflow: ellipsis;
    white-space: nowrap;
}
/* A screen takes the focus only to be read out. */
.layer:focus-visible {
    outline: none;
    box-shadow: none;
}
/* Tab would reach rows that are merely covered. Hiding them slows their return, so it waits for a keyboard. */
.by-keyboard [data-testid='covered'] {
    visibility: hidden;
}
.by-keyboard .layer:focus h1 {
    border-radius: 4px;
    outline: 2px solid var(--accent);
    outline-offset: 2px;
}

#root,
[aria-modal] {
    inset: var(--visible-top, 0) 0 var(--keyboard, 0) 0;
}
#root {
    position: fixed;
    max-width: var(--column);
    margin: 0 auto;
    background: var(--background);
}
.layer {
    position: absolute;
    inset: 0;
    display: flex;
    flex-direction: column;
    background: var(--background);
    contain: strict;
}
/* `display: none` would make lists measure themselves as empty, and `visibility` restyles all that is inside. */
.layer[inert] {
    background: none;
    content-visibility: hidden;
}
@supports not (content-visibility: hidden) {
    .layer[inert] {
        visibility: hidden;
    }
}
.fill {
    position: relative;
    display: flex;
    flex: 1;
    flex-direction: column;
    min-height: 0;
}
.overlay {
    position: absolute;
    inset: 0 0 env(safe-area-inset-bottom);
    z-index: 1;
    display: flex;
    pointer-events: none;
}

.bar-button {
    display: flex;
    align-items: center;
    justify-content: center;
    min-width: 48px;
    min-height: 48px;
    padding: 0 12px;
    border: 0;
    border-radius: 10px;
    background: none;
    color: var(--accent);
    font:
        0.9375rem Inter-SemiBold,
        sans-serif;
    cursor: pointer;
}
.bar-button:active {
    opacity: 0.6;
}
.bar-button:disabled {
    color: var(--muted);
    opacity: 0.6;
    cursor: default;
}
.bar-icon {
    width: 24px;
    height: 24px;
    background: currentColor;
    mask-size: contain;
    forced-color-adjust: none;
}

.top-bar {
    display: flex;
    align-items: center;
    min-height: 56px;
    padding: env(safe-area-inset-top) 4px 0;
}
.top-bar h1 {
    flex: 1;
    margin: 0;
    overflow: hidden;
    font:
        1.25rem/1.5 Inter-SemiBold,
        sans-serif;
    text-overflow: ellipsis;
    white-space: nowrap;
}
.top-bar h1:first-child {
    margin-left: 12px;
}

.tab-bar {
    padding-bottom: env(safe-area-inset-bottom);
    border-top: 1px solid var(--divider);
}
.tab-bar [role='tablist'] {
    display: flex;
}
.tab-bar .bar-button {
    position: relative;
    flex: 1;
    flex-direction: column;
    gap: 3px;
    height: 56px;
    padding: 0;
    color: var(--muted);
    font:
        11px Inter-Medium,
        sans-serif;
}
.tab-bar [aria-selected='true'] {
    color: var(--accent);
    font-family: Inter-SemiBold, sans-serif;
}
.tab-badge {
    position: absolute;
    top: 3px;
    left: calc(50% + 4px);
    min-width: 8px;
    padding: 0 5px;
    border-radius: 9px;
    background: var(--red);
    color: var(--onFill);
    font:
        11px/18px Inter-SemiBold,
        sans-serif;
}

@media (--wide) {
    #root {
        max-width: none;
    }
    #root,
    .layer.tabs {
        background: none;
    }
    .page {
        max-width: var(--column);
        margin: 0 auto;
    }
    .wide-page {
        left: var(--rail);
    }
    .tab-bar {
        position: absolute;
        inset: 0 auto 0 0;
        box-sizing: border-box;
        width: var(--rail);
        padding-top: env(safe-area-inset-top);
        overflow-y: auto;
        border-top: 0;
        border-right: 1px solid var(--divider);
        background: var(--background);
    }
    .tab-bar [role='tablist'] {
        flex-direction: column;
        gap: 12px;
        padding: 8px;
    }
    .tab-bar .bar-button {
        flex: none;
    }
}
