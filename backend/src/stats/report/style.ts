export const STYLE = `
:root { color-scheme: light dark; --page: light-dark(#f9f5f0, #0e1410); --card: light-dark(#fff, #18211b);
  --line: light-dark(#e3ede0, #26332a); --text: light-dark(#1a2e20, #d8e2d7); --quiet: light-dark(#5a6b5e, #9dae9f);
  --bar: light-dark(#2d8c55, #5a9b72); --worse: light-dark(#a8321f, #f0907f); }
body { max-width: 1040px; margin: 0 auto; padding: 24px; background: var(--page); color: var(--text);
  font: 15px/1.45 system-ui, sans-serif; font-variant-numeric: tabular-nums; }
h1 { margin: 8px 0 4px; font-size: 28px; }
h2 { margin: 32px 0 12px; font-size: 20px; }
h3 { margin: 0 0 8px; font-size: 16px; }
p { margin: 0 0 12px; color: var(--quiet); }
.panels { display: flex; flex-wrap: wrap; gap: 12px; }
.panel { flex: 1 1 30%; min-width: min(280px, 100%); box-sizing: border-box; padding: 18px; overflow-x: auto;
  border: 1px solid var(--line); border-radius: 18px; background: var(--card); }
.panel.columns, .panel.table, .panel.findings { flex-basis: 100%; }
.panel.narrow { flex-basis: 45%; min-width: min(440px, 100%); }
.findings li { padding: 10px 0; border-top: 1px solid var(--line); font-size: 17px; }
small { display: block; color: var(--quiet); font-size: 12px; font-weight: 400; }
td small { white-space: nowrap; }
.worse { color: var(--worse); font-weight: 600; }
.worse::before { content: '▲ '; }
ul { margin: 0; padding: 0; list-style: none; }
.bars li { display: grid; grid-template-columns: 1fr auto; gap: 2px 12px; margin-top: 8px; font-size: 14px; }
.bars i { grid-column: 1 / -1; width: var(--length); height: 6px; border-radius: 3px; background: var(--bar); }
.columns ul { display: flex; align-items: end; gap: 4px; }
.columns li { flex: 1; min-width: 26px; max-width: 56px; display: grid; text-align: center; font-size: 12px; color: var(--quiet); }
.columns i { height: calc(var(--share) * 140px); border-radius: 6px; background: var(--bar); }
table { width: 100%; border-collapse: collapse; }
th, td { padding: 6px 10px; border-bottom: 1px solid var(--line); text-align: right; }
th { color: var(--quiet); font-size: 13px; }
tr > :first-child { padding-left: 0; text-align: left; }
`;
