import type {Plugin} from 'vite';
import {palettes, sizes} from '../../src/styles/tokens.ts';

function variables(colors: Record<string, string>): string {
    return Object.entries(colors)
        .map(([name, color]) => `--${name}: ${color};`)
        .join(' ');
}

/** Gives the page's style sheet and the browser's own bars the app's colours and sizes. */
export function pageTheme(): Plugin {
    return {
        name: 'page-theme',
        enforce: 'pre',
        transform: {
            filter: {id: /page\.css/},
            handler: css => `${css.replace('(--wide)', `(min-width: ${sizes.wide}px)`)}
                :root { --column: ${sizes.column}px; --rail: ${sizes.rail}px; ${variables(palettes.light)} }
                @media (prefers-color-scheme: dark) { :root { ${variables(palettes.dark)} } }`,
        },
        transformIndexHtml: () =>
            Object.entries(palettes).map(([scheme, {background}]) => ({
                tag: 'meta',
                attrs: {name: 'theme-color', media: `(prefers-color-scheme: ${scheme})`, content: background},
            })),
    };
}
