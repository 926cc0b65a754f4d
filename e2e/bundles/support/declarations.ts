import { globSync, readFileSync } from 'node:fs';
import { basename, join } from 'node:path';
import { root } from '../../../scripts/tools.js';

const SOURCES = { android: 'android/src/main/**/*.kt', ios: '{ios,apple}/**/*.swift' };
const MODULE_NAME = /^\s*Name\("(\w+)"\)|@ExpoModule\(\s*(?:name ?[=:] )?"(\w+)"/m;

/** The Kotlin or Swift of the app's own modules and of Expo's: `{module, file, text}`. */
export function readSources(platform) {
  return globSync(['frontend/modules/*', 'node_modules/expo', 'node_modules/expo-*', 'node_modules/@expo/ui'], {
    cwd: root,
  }).flatMap((module) =>
    globSync(SOURCES[platform], { cwd: join(root, module), exclude: ['**/Tests'] }).map((file) => ({
      module,
      file: basename(file).replace(/\.\w+$/, ''),
      text: readFileSync(join(root, module, file), 'utf8'),
    })),
  );
}

function typesOf(list = '') {
  // Commas and colons inside a generic or a dictionary separate nothing.
  let flat = list;
  for (let last; flat !== last;) [last, flat] = [flat, flat.replace(/<[^<>]*>/g, '').replace(/\[[^[\]]*\]/g, 'Map')];
  return flat
    .split(',')
    .flatMap((parameter) => /:\s*([\w.]+\??)/.exec(parameter)?.[1] ?? [])
    .filter((type) => type !== 'Promise');
}

/** The functions that a piece of source offers to JavaScript, in the definition language or by annotation. */
function functionsIn(text, isClass) {
  const functions = new Map();
  const defined =
    /\b(Async)?Function(?:<.*>)?\("(\w+)"(?:\)\s*(?:Coroutine\s*)?\{\s*(?:\[.*?\]\s*)?(?:\(([^)]*)\)|([\w\s:,<>?.]*)->)?|(,))/g;
  for (const [, async, name, swift, kotlin, byReference] of text.matchAll(defined)) {
    const types = byReference ? undefined : typesOf(swift ?? kotlin).slice(isClass ? 1 : 0);
    if (!functions.has(name)) functions.set(name, { async: Boolean(async), types });
  }
  for (const [, suspends, name, list, async] of text.matchAll(
    /@JS\b.*\s+(?:\w+ )*?(suspend )?func? (\w+)\(([^)]*)\)( async)?/g,
  ))
    functions.set(name, { async: Boolean(suspends ?? async), types: typesOf(list) });
  return functions;
}

/** Every module by its name in JavaScript, with its functions and its classes' functions. */
export function declarationsIn(sources) {
  const modules = new Map();
  for (const { module, text } of sources) {
    const [, name, annotated] = MODULE_NAME.exec(text) ?? [];
    if (!name && !annotated) continue;
    const [own, ...blocks] = text.split(/^ *Class\(/m);
    const classes = new Map(blocks.map((block) => [/\w+/.exec(block)[0], functionsIn(block, true)]));
    for (const shared of sources.filter((it) => it.module === module && /^@(Expo)?SharedObject/m.test(it.text)))
      classes.set(shared.file, new Map([...(classes.get(shared.file) ?? []), ...functionsIn(shared.text)]));
    const afterClasses = blocks.flatMap((block) => block.split(/^ {4}\}$/m).slice(1));
    modules.set(name ?? annotated, { text, classes, functions: functionsIn([own, ...afterClasses].join('')) });
  }
  return modules;
}

const JS_TYPES = {
  String: 'string',
  Bool: 'boolean',
  Boolean: 'boolean',
  Int: 'number',
  Double: 'number',
  Map: 'object',
};

/** Why native code would refuse these arguments, if it would. */
export function faultIn(args, { types }) {
  if (!types) return undefined;
  if (args.length > types.length) return `takes ${types.length} arguments, not ${args.length}`;
  for (const [index, type] of types.entries()) {
    const [value, expected] = [args[index], JS_TYPES[type.replace('?', '')]];
    if (value == null ? !type.endsWith('?') : expected && typeof value !== expected)
      return `takes a ${type} as argument ${index + 1}, not ${typeof value}`;
  }
}
