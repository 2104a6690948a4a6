import { readFileSync } from 'fs';
import { setFlagsFromString } from 'v8';
import { Language, Parser } from 'web-tree-sitter';
import { ANDROID, APP_PLIST, checkThat, KOTLIN, MANIFEST } from '../support/phoneProjects';

const grammars = {};

beforeAll(async () => {
  // V8 takes seconds to optimise the grammars in the background, and the process cannot exit until it has.
  setFlagsFromString('--liftoff-only');
  await Parser.init();
  for (const name of ['kotlin', 'swift']) {
    grammars[name] = await Language.load(readFileSync(require.resolve(`tree-sitter-wasms/out/tree-sitter-${name}.wasm`)));
  }
});

function expectToParse(files, paths, grammar) {
  const parser = new Parser().setLanguage(grammar);
  expect(paths.filter((path) => parser.parse(files.text(path)).rootNode.hasError)).toEqual([]);
}

checkThat('Kotlin parses', (files) => expectToParse(files, files.under('android', /\.kt$/), grammars.kotlin), [
  [`${KOTLIN}/widget/WidgetStore.kt`, 'object WidgetStore {', 'object WidgetStore'],
  [`${KOTLIN}/MainActivity.kt`, 'setTheme(R.style.AppTheme)', 'setTheme(R.style.AppTheme'],
]);

checkThat('Swift parses', (files) => expectToParse(files, files.under('ios', /\.swift$/), grammars.swift), [
  ['ios/TrainWidget/TrainWidgetView.swift', 'HStack { figures }', 'HStack { figures'],
  ['ios/Shared/WidgetStore.swift', 'let days: [WidgetDay]', 'let days: [WidgetDay'],
]);

checkThat('XML, property lists and asset catalogs parse', (files) => {
  const lists = files.under('ios', /\.(plist|entitlements|xcprivacy)$/);
  const documents = [...lists, ...files.under('android', /\.xml$/), ...files.under('ios', /\.xcscheme$/)];
  documents.forEach((path) => expect(files.xml(path).documentElement).toBeTruthy());
  lists.forEach((path) => expect(files.plist(path)).not.toEqual({}));
  files.under('ios', /Contents\.json$/).forEach((path) => expect(JSON.parse(files.text(path))).toHaveProperty('info'));
}, [
  [MANIFEST, '</receiver>', ''],
  [`${ANDROID}/res/layout/widget_small.xml`, 'xmlns:android', 'xmlns:other'],
  [APP_PLIST, '<key>AppGroup</key>', ''],
  ['ios/Shared/Colors.xcassets/panel.colorset/Contents.json', '"colors": [', '"colors":'],
]);
