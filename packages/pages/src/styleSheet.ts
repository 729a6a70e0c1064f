import { darkColors, lightColors, type Colors } from '@sunny/colors';

const variables = (colors: Colors) =>
  Object.entries(colors)
    .map(([name, color]) => `--${name}:${color};`)
    .join('');

const compact = (css: string) => css.replace(/\s*([{};])\s*/g, '$1').trim();

/** The app's look, and today's sun. */
const commonStyle = () => `
  :root { color-scheme: light dark; ${variables(lightColors)} }
  @media (prefers-color-scheme: dark) { :root { ${variables(darkColors)} } }

  * { box-sizing: border-box; margin: 0; }
  body {
    max-width: 64rem; margin: auto; padding: 0 1rem;
    background: var(--page); color: var(--text);
    font: 1rem/1.4 system-ui, sans-serif; overflow-wrap: anywhere;
  }
  p, small, .rows { color: var(--quietText); font-size: 0.875rem; font-weight: 400; }

  .now { margin: 0.375rem 0 0.5rem; }
  .now strong { display: block; color: var(--text); font-size: 1.125rem; }
  .now .sunny { color: var(--sunText); }
  .hours { margin-top: 0.25rem; color: var(--text); font-weight: 600; }
  .strip, td + td { position: relative; overflow: hidden; background: var(--night); }
  .strip { height: 1.75rem; border-radius: 0.625rem; }
  .strip *, td i {
    position: absolute; inset: 0 calc(100% - var(--z) * 1%) 0 calc(var(--a) * 1%);
    background: var(--c, var(--sun));
  }
  td i:first-child { --c: var(--dayShade); }
  .strip b {
    inset: 0 auto 0 calc(var(--a) * 1% - 3px); width: 7px;
    border: 2px solid var(--onSun); border-radius: 4px; background: #fff;
  }
  .axis { display: flex; color: var(--quietText); font-size: 0.6875rem; }
  .axis i { flex: 1; font-style: normal; text-align: center; white-space: nowrap; }
`;

/** The card holds its own style, to stay light. */
export const cardStyle = () =>
  compact(`${commonStyle()}
  body { padding: 0; background: var(--card); }
  #card { display: grid; min-height: 100vh; gap: 0; padding: 0.75rem 1rem; border: 1px solid var(--line); align-content: space-between; }
  #card h1 { margin: 0; font-size: 1rem; letter-spacing: 0; }
  #card a { padding: 0.25rem 0; color: var(--quietText); font-size: 0.75rem; }
`);

export const styleSheet = () =>
  compact(`${commonStyle()}
  h1 { font-size: 1.75rem; line-height: 1.2; letter-spacing: -0.02em; }
  h2, summary { font-size: 1.125rem; font-weight: 700; }
  a { color: inherit; }
  a:active, button:active { opacity: 0.6; }
  ul, ol { padding: 0; list-style: none; }

  header { display: flex; gap: 1rem; white-space: nowrap; justify-content: space-between; padding: 0.25rem 0; }
  header a { padding: 0.75rem 0; font-size: 0.875rem; font-weight: 600; }
  header a + a { overflow: hidden; text-overflow: ellipsis; }
  header a:first-child {
    padding-left: 2rem; text-decoration: none;
    background: url(../icons/favicon.png) left / 1.5rem no-repeat;
  }
  footer { display: grid; gap: 0.25rem; padding: 1.25rem 0.25rem 2rem; }
  main, section, .parts { display: grid; gap: 0.75rem; grid-template-columns: minmax(0, 1fr); align-content: start; }
  section { gap: 0.375rem; }
  section, details { padding: 1rem; border-radius: 1.25rem; background: var(--card); }
  main > h1 { margin-top: 0.5rem; }
  .demo { padding: 0.5rem 1rem; border-radius: 0.625rem; background: var(--sunWash); color: var(--text); }

  .button, button {
    display: block; min-height: 2.75rem; margin-top: 0.5rem; padding: 0.75rem 1.5rem;
    border: 0; border-radius: 2rem; background: var(--sun); color: var(--onSun);
    font: inherit; font-weight: 700; text-align: center; text-decoration: none; cursor: pointer;
  }
  .other, button { background: var(--well); color: var(--text); }
  summary { margin: -1rem; padding: 1rem; cursor: pointer; }
  [open] summary { margin-bottom: -0.5rem; }
  details > a { display: inline-block; padding: 0.75rem 0; }
  code {
    display: block; margin-top: 0.5rem; padding: 0.75rem; border-radius: 0.625rem;
    background: var(--well); font-size: 0.8125rem; -webkit-user-select: all; user-select: all;
  }

  .rows li { position: relative; padding: 0.5rem 0; border-top: 1px solid var(--line); }
  .rows a, .rows strong { display: block; color: var(--text); font-size: 1rem; font-weight: 700; text-decoration: none; }
  .rows a:hover { text-decoration: underline; }
  .rows a::after { content: ''; position: absolute; inset: 0; }
  .rows b { display: block; color: var(--sunText); font-weight: 600; }
  .columns { display: grid; gap: 0 1.5rem; grid-template-columns: repeat(auto-fill, minmax(min(100%, 18rem), 1fr)); }
  .columns li { display: flex; flex-wrap: wrap; gap: 0 1rem; justify-content: space-between; align-items: baseline; padding: 0.6875rem 0; }
  .grades { font-size: 0.875rem; line-height: 1.7; }
  .grades li::before {
    content: ''; display: inline-block; width: 0.8em; height: 0.8em; margin-right: 0.5em;
    border-radius: 0.25em; background: var(--sun);
  }
  .grades .half::before { background: var(--sunHalf); }
  .grades .some::before { background: var(--sunSome); }

  table, tbody { display: grid; font-size: 0.875rem; font-variant-numeric: tabular-nums; }
  tr { display: grid; grid-template-columns: auto 1fr; gap: 0.125rem 1rem; margin-top: 0.375rem; }
  th, td { padding: 0; }
  th { text-align: left; text-transform: capitalize; }
  td { text-align: right; }
  td + td { grid-column: 1 / -1; height: 0.5rem; border-radius: 0.25rem; }

  @media (min-width: 50rem) {
    main:has(.year) { grid-template-columns: 1fr 1fr; grid-template-rows: auto auto 1fr; }
    .year { grid-column: 2; grid-row: span 3; }
    tr { margin-top: 0.75rem; }
    .year ~ details, .demo { grid-column: 1 / -1; }
    .parts { grid-template-columns: repeat(3, minmax(0, 1fr)); }
    main > .button { justify-self: start; }
  }
`);
