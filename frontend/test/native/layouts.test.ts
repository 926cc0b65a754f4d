import assert from 'node:assert/strict';
import { execFileSync } from 'node:child_process';
import { mkdtempSync, readFileSync, rmSync } from 'node:fs';
import { createRequire } from 'node:module';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { test } from 'node:test';
import { runInNewContext } from 'node:vm';
import { frontend, namesIn, source } from './sources.ts';

const require = createRequire(import.meta.url);

/** The script that expo-widgets runs inside the widget extension, built as its Xcode phase builds it. */
function buildRuntime() {
  const folder = mkdtempSync(join(tmpdir(), 'baby-log-widgets-'));
  const file = join(folder, 'widgets.js');
  const script = join(frontend, '../node_modules/expo-widgets/scripts/build-bundle.mjs');
  execFileSync(process.execPath, [script, frontend, 'ios', file], { stdio: 'pipe' });
  const text = readFileSync(file, 'utf8');
  rmSync(folder, { recursive: true });
  return text;
}
const runtime = buildRuntime();

/** Compiles a layout as a release build does, and runs the resulting text with nothing but that script around it. */
function render(name, props, environment) {
  const { code } = require('@babel/core').transformFileSync(
    join(frontend, 'src/features/surfaces/ios', `${name}.tsx`),
    {
      cwd: frontend,
      envName: 'production',
      caller: { name: 'metro', bundler: 'metro', platform: 'ios', engine: 'hermes', isDev: false },
    },
  );
  const exports = {};
  runInNewContext(code, { exports, require: () => ({ default: (module) => module }) });
  const call = `JSON.stringify(__expoWidgetRender(${JSON.stringify(props)}, ${JSON.stringify(environment)}))`;
  const json = runInNewContext(`${runtime}\n__expoWidgetLayout = (${exports[name]}); ${call}`);
  const renderer = source('../node_modules/expo-widgets/ios/Widgets/ViewRenderer.swift');
  for (const type of namesIn(json, /"type":"([A-Z]\w+)"/g)) assert.ok(renderer.includes(`case "${type}"`), type);
  return JSON.parse(json);
}

const valuesOf = (node, key) =>
  [...JSON.stringify(node).matchAll(new RegExp(`"${key}":("[^"]*"|\\d+)`, 'g'))].map(([, it]) => JSON.parse(it));

test('the Live Activity counts, or is frozen, and its buttons report their targets', () => {
  const actions = [
    { label: 'Pause', target: 'pause:1', stops: false },
    { label: 'Stop', target: 'stop:1', stops: true },
  ];
  const card = { id: '1', kind: 'breastfeed', title: 'Baby · Breastfeed', detail: 'Left', countFrom: 1234, actions };
  const { banner, compactTrailing, expandedBottom } = render('TimerActivity', card, { colorScheme: 'dark' });
  assert.deepEqual(valuesOf(banner, 'text'), [card.title, card.detail]);
  for (const part of [banner, compactTrailing]) assert.deepEqual(valuesOf(part, 'date'), [1234]);
  for (const part of [banner, expandedBottom]) assert.deepEqual(valuesOf(part, 'target'), ['pause:1', 'stop:1']);
  const paused = render('TimerActivity', { ...card, frozen: '4:05' }, { colorScheme: 'dark' });
  assert.deepEqual([valuesOf(paused.compactTrailing, 'text'), valuesOf(paused, 'date')], [['4:05'], []]);
});

test('a widget names its chosen child, or else the selected one', () => {
  const children = [
    { id: 'a', name: 'Twin A', title: 'Awake for', text: '40m' },
    { id: 'b', name: 'Twin B', title: 'Awake for', since: 1234 },
  ];
  const props = {
    children,
    url: 'app://home',
    empty: 'Open the app',
    colors: { light: { card: 'white', figure: 'green' } },
  };
  const widget = (child, more?) => render('CountingWidget', { ...props, ...more }, { configuration: { child } });
  assert.deepEqual(valuesOf(widget('selected'), 'text'), ['Twin A', 'Awake for', '40m']);
  assert.deepEqual([valuesOf(widget('b'), 'text'), valuesOf(widget('b'), 'date')], [['Twin B', 'Awake for'], [1234]]);
  assert.deepEqual(valuesOf(widget('b', { children: [] }), 'text'), ['Open the app']);
});
