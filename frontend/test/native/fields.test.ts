import assert from 'node:assert/strict';
import { test } from 'node:test';
import { STATE_KEY, TILE_KINDS, WIDGET_KINDS } from '@baby-log/domain/surfaces';
import { WAKE_TASK } from '../../modules/surfaces/types.ts';
import { namesIn, source } from './sources.ts';

const types = source('modules/surfaces/types.ts').replace(/\/\*\*.*\*\//g, '');
const kotlin = source('modules/surfaces/**/*.kt');
const swift = source('modules/surfaces/**/*.swift');
const expoWidgets = source('../node_modules/expo-widgets/ios/**/*.swift');

function bodies(...interfaces) {
  return interfaces.map((name) => new RegExp(`interface ${name} [^]*?\\n}`).exec(types)[0]).join();
}
const fieldsOf = (...interfaces) => namesIn(bodies(...interfaces), /(\w+)\??:/g);
const methodsOf = (...interfaces) => namesIn(bodies(...interfaces), /(\w+)\(/g);

test('Kotlin reads and writes exactly the fields that TypeScript declares', () => {
  const declared = fieldsOf('Tap', 'AndroidState', 'AndroidNotification', 'WidgetFace', 'TileFace');
  const used = namesIn(kotlin, /\.(?:get(?:String|Long|Double|Boolean)|list|stringOrNull|put)\("(\w+)"[,)]/g);
  assert.deepEqual(
    used,
    declared.filter((field) => field !== 'source'),
  );
  assert.deepEqual(namesIn(kotlin, /"(\w+)" to it\./g), ['at', 'id', 'target']);
});

test('Swift writes exactly the fields of a tap', () => {
  const stored = swift.replace(/userInfo: \[".*/g, '');
  assert.deepEqual(namesIn(stored, /"(\w+)": /g), fieldsOf('Tap'));
});

test('both modules have the name and the functions that TypeScript calls', () => {
  const [name] = namesIn(source('modules/surfaces/index.ts'), />\('(\w+)'\)/g);
  for (const [code, type] of [
    [kotlin, 'AndroidModule'],
    [swift, 'IosModule'],
  ]) {
    assert.deepEqual(namesIn(code, /\sName\("(\w+)"\)/g), [name]);
    assert.deepEqual(namesIn(code, /Function(?:<\w+>)?\("(\w+)"\)/g), methodsOf('TapQueue', 'CommonModule', type));
  }
});

test('Kotlin knows the same kinds of tile and widget, and the same task', () => {
  assert.deepEqual(namesIn(kotlin, /SurfaceTile\("(\w+)"\)/g), TILE_KINDS.toSorted());
  assert.deepEqual(namesIn(kotlin, /"(\w+)" to \w+Widget::/g), WIDGET_KINDS.toSorted());
  assert.deepEqual(namesIn(kotlin, /WAKE_TASK = "(\w+)"/g), [WAKE_TASK]);
  assert.deepEqual(namesIn(kotlin, /STATE_KEY = "(\w+)"/g), [STATE_KEY]);
});

test('every Android resource that is used is defined', () => {
  const resources = source('modules/surfaces/**/res/**/*.xml');
  for (const name of namesIn(kotlin + resources, /(?:\sR\.|\(R\.|@)(?:string|id|color)[./](\w+)/g))
    assert.match(resources, new RegExp(`name="${name}"|@\\+id/${name}"`));
  for (const name of namesIn(kotlin + resources, /(?:R\.|@)((?:drawable|layout)[./]\w+)/g))
    assert.ok(source(`modules/surfaces/**/res/${name.replace('.', '/')}.xml`), name);
});

test('expo-widgets still announces a tap, and takes a push, in the way that is relied on', () => {
  const [announcement] = namesIn(swift, /activityTapped = Notification\.Name\("(\w+)"\)/g);
  assert.ok(expoWidgets.includes(`let onUserInteraction = "${announcement}"`));
  for (const key of namesIn(swift, /(?:userInfo\?|event)\["(\w+)"\]/g))
    assert.ok(expoWidgets.includes(`"${key}": `), key);
  assert.match(
    expoWidgets,
    /struct LiveActivityAttributes[^}]*ContentState[^}]*var name: String\s+var props: String\?/,
  );
});
