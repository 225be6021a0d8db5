import { BRAND, DARK, LIGHT, ON_BRAND, type Palette } from '../../palette';
import { ICON_CLASSES, iconUrl } from './icons';

const variablesOf = (palette: Palette) =>
  Object.entries(palette)
    .map(([role, colour]) => `--${role}: ${colour};`)
    .join(' ');

const FRAME = `
:root { color-scheme: light dark; ${variablesOf(LIGHT)} }
@media (prefers-color-scheme: dark) { :root { ${variablesOf(DARK)} } }
* { box-sizing: border-box; }
[hidden] { display: none !important; }
body { margin: 0; min-height: 100vh; background: var(--page); color: var(--text);
  font: 1rem/1.4 system-ui, sans-serif; }
body.dropping::after { content: 'Drop to upload to this folder'; position: fixed; inset: 12px;
  z-index: 2; display: grid; place-items: center; pointer-events: none; font-size: 1.25rem;
  border: 2px dashed ${BRAND}; border-radius: 24px; background: var(--selected); opacity: 0.96; }
header { background: var(--panel); border-bottom: 1px solid var(--line); }
header > div, main { max-width: 60rem; margin: 0 auto; }
header > div { display: flex; align-items: center; gap: 16px; min-height: 64px; padding: 10px 16px; }
h1 { flex: 1; margin: 0; font-size: 1.25rem; font-weight: 500; }
h2 { margin: 0; font-size: 1.25rem; font-weight: 500; overflow-wrap: anywhere; }
ul { margin: 0; padding: 0; list-style: none; }
p { margin: 0; }
small { color: var(--quietText); font-size: 0.875rem; font-variant-numeric: tabular-nums; }
i, td a::before, th button::after { content: ''; flex: none; width: 20px; height: 20px;
  background: currentColor; -webkit-mask: var(--icon) center / contain no-repeat;
  mask: var(--icon) center / contain no-repeat; }
button, .button { display: inline-flex; align-items: center; justify-content: center; gap: 0.4em;
  min-height: 44px; padding: 0 12px; border: 0; border-radius: 22px; background: none;
  color: var(--brandText); font: inherit; font-weight: 600; text-decoration: none; cursor: pointer; }
:is(button, .button):is(:hover, :active) { background: var(--selected); }
:is(button, .button).main { padding: 0 20px; background: ${BRAND}; color: ${ON_BRAND}; }
.main:is(:hover, :active) { filter: brightness(1.08); }
button:disabled { opacity: 0.6; cursor: default; }
:focus-visible { outline: 2px solid var(--text); outline-offset: -2px; }
#toolbar { display: flex; flex-wrap: wrap; justify-content: space-between; padding: 4px; }
nav { display: flex; flex-wrap: wrap; align-items: center; padding: 0 4px; color: var(--quietText); }
nav a, nav b { min-width: 44px; padding: 11px 8px; overflow-wrap: anywhere; }
nav a { color: var(--brandText); text-decoration: none; }
nav a:hover { text-decoration: underline; }
nav b { color: var(--text); font-weight: 600; }
#actions { display: flex; align-items: center; font-size: 0.875rem; }
@media (max-width: 719px) {
  #actions { width: 100%; align-items: stretch; }
  #actions > * { flex: auto; flex-direction: column; gap: 2px; padding: 8px 4px; border-radius: 12px;
    text-align: center; }
}
`;

const LISTING = `
td :is(input, a) { scroll-margin: 64px 0 96px; }
table, thead, tbody { display: block; }
thead { position: sticky; top: 0; z-index: 1; background: var(--page); }
tr { display: grid; grid-template-columns: 48px minmax(0, 1fr) 6rem 9.5rem 9.5rem 52px;
  border-bottom: 1px solid var(--line); }
tbody tr { content-visibility: auto; contain-intrinsic-size: auto 52px; }
tbody tr:hover { background: var(--panel); }
tbody tr.ticked { background: var(--selected); }
.unsorted tbody { display: none; }
td, th { display: flex; align-items: center; justify-content: end; padding: 0; color: var(--quietText);
  font-size: 0.875rem; font-variant-numeric: tabular-nums; white-space: nowrap; }
th button { flex-direction: row-reverse; padding: 0; min-width: 44px; justify-content: end; gap: 4px;
  border-radius: 4px; color: inherit; font-weight: 500; }
th button::after { --icon: ${iconUrl('order')}; width: 16px; height: 16px; visibility: hidden; }
th[aria-sort] button { color: var(--brandText); font-weight: 600; }
th[aria-sort] button::after { visibility: visible; }
th[aria-sort=descending] button::after { rotate: 180deg; }
th[data-key=name] { justify-content: start; }
th[data-key=name] button { flex-direction: row; }
td label, td a { flex: 1; align-self: stretch; display: grid; place-content: center; cursor: pointer; }
td input { width: 18px; height: 18px; margin: 0; accent-color: ${BRAND}; cursor: pointer; }
td input:focus-visible { outline-offset: 2px; }
td a { color: inherit; text-decoration: none; }
td:last-child a { --icon: ${iconUrl('down')}; }
td:last-child a:is(:hover, :active) { background: var(--selected); }
td:nth-child(2) a { grid-template-columns: 28px minmax(0, 1fr); column-gap: 12px; align-items: center;
  min-height: 51px; padding: 6px 0; color: var(--text); font-size: 1rem; }
td:nth-child(2) a::before { grid-row: span 2; width: 28px; height: 28px; background: ${BRAND}; }
td bdi { justify-self: start; overflow-wrap: anywhere; white-space: pre-wrap; }
td bdi:only-child { grid-row: span 2; }
td a:hover bdi { text-decoration: underline; }
td small { overflow: hidden; text-overflow: ellipsis; color: var(--brandText); }
#files p { padding: 24px 16px 96px; color: var(--quietText); text-align: center; font-size: 0.875rem; }
main:has(> .missing) { display: grid; }
main:has(> .missing) #batch { order: 1; }
#files.missing { padding: 40px 16px; text-align: center; }
#files.missing p { padding: 8px 0 24px; font-size: 1rem; }
#files.missing a { gap: 0.25em; overflow-wrap: anywhere; }
main:has(> .missing) #actions, body:has(> main > .missing) #upload { display: none; }
@media (max-width: 719px) {
  thead tr { grid-template-columns: 48px repeat(4, auto) 8px; }
  th { justify-content: start; }
  th button { flex-direction: row; }
  tbody tr { grid-template-columns: 48px auto minmax(0, 1fr) 48px; contain-intrinsic-size: auto 64px; }
  tbody td { grid-row: 2; justify-content: start; padding-bottom: 8px; }
  tbody td:is(:first-child, :last-child) { grid-row: 1 / span 2; padding: 0; }
  tbody td:last-child { grid-column: 4; }
  tbody td:nth-child(2) { grid-area: 1 / 2 / 2 / 4; padding: 0; }
  tbody td:nth-child(2) a { min-height: 36px; padding: 8px 0 0; }
  tbody td:nth-child(3) { padding-inline: 40px 12px; }
  table:not([data-key=added]) td:nth-child(5), table[data-key=added] td:nth-child(4) { display: none; }
}
`;

const SELECTION = `
#selection { position: fixed; z-index: 2; inset: auto 8px 16px; display: flex; align-items: center;
  gap: 4px; width: fit-content; margin: auto; padding: 8px 8px 8px 20px; border-radius: 30px;
  border: 1px solid var(--line); background: var(--raised); box-shadow: 0 4px 16px var(--scrim);
  font-size: 0.875rem; white-space: nowrap; }
#ticked { font-weight: 600; font-variant-numeric: tabular-nums; }
`;

const BATCH = `
#batch { margin: 0 16px 12px; padding: 8px 16px; border-radius: 12px; background: var(--panel); }
#batch div { display: flex; align-items: center; gap: 8px; }
#totals { flex: 1; font-size: 1rem; font-weight: 600; font-variant-numeric: tabular-nums; }
#totals span { white-space: nowrap; }
#batch[data-state=done][data-verdict=complete] #totals { color: var(--success); }
#batch[data-state=done][data-verdict=incomplete] #totals { color: var(--error); }
#batch[data-state=done] progress, #batch ul:empty { display: none; }
#failures { margin: 4px 0 8px; padding: 8px 12px 4px; border: 1px solid var(--error);
  border-radius: 12px; background: var(--page); }
#failures p { flex: 1; color: var(--error); font-weight: 600; }
#batch ul { padding: 4px 0; overflow: auto; }
#unsaved { max-height: 40vh; }
#finished { max-height: min(11.5rem, 25vh); }
#batch li { display: flex; flex-wrap: wrap; justify-content: space-between; align-items: baseline;
  gap: 0 16px; padding: 5px 0; overflow-wrap: anywhere; }
#away { margin: 4px 0 8px; padding: 8px 12px; border-radius: 12px; background: var(--selected); }
#batch .saved { color: var(--success); }
#batch .failed { color: var(--error); }
progress { appearance: none; display: block; width: 100%; height: 6px; margin: 6px 0 8px;
  overflow: hidden; border: 0; border-radius: 3px; background: var(--line); }
::-webkit-progress-bar { background: none; }
::-webkit-progress-value { background: ${BRAND}; }
::-moz-progress-bar { background: ${BRAND}; }
`;

const DIALOG = `
dialog { width: 24rem; padding: 24px 24px 16px; border: 0; border-radius: 24px;
  background: var(--raised); color: inherit; }
dialog::backdrop { background: var(--scrim); }
dialog label { display: block; margin: 16px 0 4px; color: var(--quietText); font-size: 0.875rem; }
dialog input { width: 100%; min-height: 48px; padding: 0 12px; border: 1px solid var(--outline);
  border-radius: 4px; background: none; color: inherit; font: inherit; }
dialog input:focus-visible { outline-color: var(--brandText); }
dialog input[aria-invalid=true] { border-color: var(--error); outline-color: var(--error); }
dialog p { min-height: 2.2em; padding: 4px 0; color: var(--error); font-size: 0.875rem; }
dialog div { display: flex; justify-content: end; gap: 8px; }
`;

export const STYLE = ICON_CLASSES + FRAME + LISTING + SELECTION + BATCH + DIALOG;
