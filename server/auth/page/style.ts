/** The colours of src/theme/palettes.json, which the server may not import. A test holds them equal. */
const LIGHT = `color-scheme: light; --paper: #F7F1E3; --raised: #FCF8EE; --wash: #EFE4CC;
  --ink: #221D17; --softInk: #5A4F42; --hairline: #D9CDB4; --cinnabar: #A3301F;`;
const DARK = `color-scheme: dark; --paper: #17140F; --raised: #211D17; --wash: #2B251C;
  --ink: #EDE4D0; --softInk: #B5A991; --hairline: #3B342A; --cinnabar: #E58268;`;

const face = (family: string, file: string, descriptors = '') =>
  `@font-face { font-family: '${family}'; src: url(/fonts/${file}.ttf); font-display: swap; ${descriptors} }`;

export const STYLE = `
${face('Book', 'garamond-regular')}
${face('Book', 'garamond-italic', 'font-style: italic;')}
${face('Book', 'garamond-semibold', 'font-weight: 600;')}
${face('Book Hans', 'serif-hans')}
${face('Book Hant', 'serif-hant')}
:root { ${LIGHT} }
:root[data-theme=dark] { ${DARK} }
@media (prefers-color-scheme: dark) { :root:not([data-theme=light]) { ${DARK} } }
* { box-sizing: border-box; margin: 0; }
html { background: var(--paper); color: var(--ink); }
body { font: 1.1875rem/1.474 Book, Georgia, serif; overflow-wrap: anywhere; }
body:lang(zh) { font-size: 1.125rem; line-height: 1.72; }
body:lang(zh-Hans) { font-family: 'Book Hans', serif; }
body:lang(zh-Hant) { font-family: 'Book Hant', serif; }
main { max-width: 27rem; margin: 0 auto; padding: clamp(24px, 6vh, 96px) 24px 32px; }
header { margin-bottom: 28px; text-align: center; }
.running, label, dt { color: var(--softInk); }
.running:lang(en), label:lang(en), dt:lang(en) {
  font-size: .78125rem; font-weight: 600; letter-spacing: .14em; text-transform: uppercase;
}
.running:lang(zh), label:lang(zh), dt:lang(zh) { font-size: 1rem; }
.running { display: flex; align-items: center; gap: 12px; }
.running::before, .running::after { content: ''; flex: 1; border-top: 1px solid var(--hairline); }
svg { display: block; width: 48px; margin: 28px auto 16px; fill: var(--cinnabar); }
svg path { fill: none; stroke: var(--paper); stroke-width: 3; }
h1 { font-size: 2.125rem; font-weight: 400; line-height: 1.18; }
h1:lang(zh) { font-size: 1.75rem; line-height: 1.4; }
.lead { margin-top: 8px; color: var(--softInk); text-wrap: balance; }
.lead:lang(en) { font-style: italic; }
.field { margin-bottom: 20px; }
label { display: block; margin-bottom: 4px; }
input {
  width: 100%; min-height: 48px; padding: 8px 12px; border: 0; border-bottom: 1px solid var(--softInk);
  border-radius: 0; background: var(--raised); color: inherit; font: 1.25rem Book, serif;
}
input:autofill { box-shadow: inset 0 0 0 48px var(--wash); -webkit-text-fill-color: var(--ink); }
input[aria-invalid=true] { border-bottom: 2px solid var(--cinnabar); }
:focus-visible { outline: 2px solid var(--ink); outline-offset: 2px; }
.note { margin-top: 4px; color: var(--softInk); font-size: 1rem; }
.note[role=alert] { color: var(--cinnabar); }
.primary {
  display: grid; place-items: center; width: 100%; min-height: 56px; margin-top: 28px;
  padding: 8px 24px; border: 1px solid var(--ink); border-radius: 28px; background: var(--ink);
  color: var(--paper); font: inherit; text-decoration: none; cursor: pointer;
}
.primary:hover { opacity: .9; }
.primary:active, nav a:active { opacity: .7; }
nav { display: grid; justify-items: center; margin-top: 16px; text-align: center; }
nav a { min-height: 44px; padding: 8px; color: var(--cinnabar); text-decoration: none; }
nav a:hover { text-decoration: underline; }
dl {
  margin-bottom: 24px; padding: 4px 8px 16px; border-block: 1px solid var(--hairline);
  background: var(--wash); text-align: center;
}
dt { margin-top: 12px; }
dd { font: 600 1.25rem/1.5 Book, serif; -webkit-user-select: all; user-select: all; }
code { font: inherit; font-variant-numeric: lining-nums; letter-spacing: .04em; }
`;
