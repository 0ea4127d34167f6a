import { readFileSync } from 'node:fs';
import path from 'node:path';

import ts from 'typescript';

import { SHELL_DIR } from '../../tools/kotlin/compiler';

const BRIDGE = 'src/native/TrackerBridge.ts';
const KOTLIN_TYPES = {
  string: 'String',
  'string[]': 'List<String>',
  'Record<string, string>': 'Map<String, String>',
  number: 'Double',
  boolean: 'Boolean',
  "'yellow' | 'orange'": 'String',
  WallOrder: 'WallOrderRecord',
  Reminder: 'ReminderRecord',
};

const program = ts.createProgram([BRIDGE], { strict: true, types: [] });
const checker = program.getTypeChecker();
const exported = checker.getExportsOfModule(
  checker.getSymbolAtLocation(program.getSourceFile(BRIDGE)),
);
const typeNamed = (name) =>
  checker.getDeclaredTypeOfSymbol(exported.find((symbol) => symbol.name === name));
const fieldsOf = (name) => typeNamed(name).getProperties();
const literalsOf = (union) => union.types.map(({ value }) => value).sort();

const kotlin = (file) => readFileSync(path.join(SHELL_DIR, file), 'utf8');
const all = (text, pattern) =>
  [...text.matchAll(pattern)].map((match) => match.slice(1).join(' ').trim()).sort();
const module = kotlin('ScrollTrackerModule.kt');

function wireFields(type) {
  const [, body] = kotlin('core/bridge/Wire.kt').match(
    new RegExp(`fun ${type}\\.toWire\\(\\)([^]*?)\\n\\)`),
  );
  return [
    ...all(body, /"(\w+)" to/g),
    ...(body.includes('at.toWire()') ? wireFields('Moment') : []),
  ].sort();
}

test('the module has the bridge’s name, and its calls with their kinds and parameters', () => {
  const calls = fieldsOf('TrackerBridge')
    // Expo gives every module this one.
    .filter(({ name }) => name !== 'addListener')
    .map(({ name, valueDeclaration: { type, parameters } }) => {
      const kind = type.getText().startsWith('Promise') ? 'AsyncFunction' : 'Function';
      const args = parameters.map(
        (arg) => `${arg.name.getText()}: ${KOTLIN_TYPES[arg.type.getText()]}`,
      );
      return `${kind} ${name} ${args.join(', ')}`.trim();
    });
  expect(all(module, /(\w*Function)\("(\w+)"\) \{(?: (\w+: .*?) ->)?/g)).toEqual(calls.sort());
  expect(readFileSync('src/native/bridge.ts', 'utf8')).toContain(
    `('${all(module, /Name\("(\w+)"\)/g)}')`,
  );
});

test('it declares and sends the bridge’s cue, events and answers', () => {
  const listener = fieldsOf('TrackerBridge').find(({ name }) => name === 'addListener');
  const cue = listener.valueDeclaration.parameters[0].type.literal.text;
  expect(all(module, /(?:Events|sendEvent)\("(\w+)"\)/g)).toEqual([cue, cue]);

  const types = checker.getTypeOfSymbol(typeNamed('TrackerEvent').getProperty('type'));
  const [names] = all(kotlin('core/bridge/EventQueue.kt'), /enum class Type \{([^}]*)\}/g);
  expect(all(names.toLowerCase(), /(\w+)/g)).toEqual(literalsOf(types));
  expect(kotlin('core/bridge/Wire.kt')).toContain('"type" to type.name.lowercase()');
  expect(all(module, /(?:\)|else) "(\w+)"/g)).toEqual(literalsOf(typeNamed('WallResult')));
});

test.each(['Moment', 'TrackerEvent', 'LaunchableApp', 'WallOrder'])(
  '%s has the same fields in Kotlin',
  (type) => {
    expect(wireFields(type)).toEqual(
      fieldsOf(type)
        .map(({ name }) => name)
        .sort(),
    );
  },
);

test.each(['WallOrder', 'Reminder'])(
  'the %s that the module takes has the same fields and types',
  (type) => {
    const fields = fieldsOf(type).map(
      ({ name, valueDeclaration }) => `${name} ${KOTLIN_TYPES[valueDeclaration.type.getText()]}`,
    );
    const [record] = module.match(new RegExp(`class ${type}Record[^]*?\\n}`));
    expect(all(record, /@Field var (\w+): (.+) =/g)).toEqual(fields.sort());
  },
);

test('a reminder’s bands have the same names in Kotlin', () => {
  const bands = checker.getTypeOfSymbol(typeNamed('Reminder').getProperty('band'));
  const [, names] = kotlin('core/wall/Reminder.kt').match(/enum class Band \{ (.+) \}/);
  expect(names.toLowerCase().split(', ').sort()).toEqual(literalsOf(bands));
});
