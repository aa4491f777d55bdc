// Our own native modules cannot be compiled here. This stands in for the compiler: each module, and its
// stand-in, must have the methods that React Native's codegen makes of its spec.

import { phone } from './fakes/phone';
import { execFileSync } from 'node:child_process';
import fs from 'node:fs';
import path from 'node:path';
import { codegenConfig } from '../../package.json';
import { newFolder } from '../support/clips';

const ROOT = path.join(__dirname, '../..');
const read = file => fs.readFileSync(path.resolve(ROOT, file), 'utf8');
const KOTLIN = read('android/app/src/main/java/com/videocompressorconverter/MediaStoreModule.kt');
const OBJECTIVE_C = read('ios/VideoCompressor/PhotosModule.mm');

const standInOf = name => Object.keys(phone.photos.nativeModules[name]).sort();

/** What codegen writes for the app alone, by file name. */
function generate(platform) {
  const [schema, out] = [path.join(newFolder(), 'schema.json'), newFolder()];
  const node = (script, ...args) =>
    execFileSync(process.execPath, [path.join('node_modules', script), ...args], { cwd: ROOT });
  node(
    '@react-native/codegen/lib/cli/combine/combine-js-to-schema-cli.js',
    ...['--platform', platform, schema, codegenConfig.jsSrcsDir],
  );
  node(
    'react-native/scripts/generate-specs-cli.js',
    ...['--platform', platform, '--schemaPath', schema, '--outputDir', out],
    ...['--libraryName', codegenConfig.name, '--libraryType', codegenConfig.type],
    ...['--javaPackageName', codegenConfig.android.javaPackageName],
  );
  const files = fs.readdirSync(out, { recursive: true });
  return name =>
    read(
      path.join(
        out,
        files.find(file => file.endsWith(name)),
      ),
    );
}

test("Android's module has each method of its spec, and the app loads it", () => {
  const spec = generate('android')('NativeMediaStoreAndroidSpec.java');
  const inKotlin = parameter => {
    const [name, type, nullable] = parameter.split(' ').reverse();
    return `${name}: ${type.replace('double', 'Double')}${nullable ? '?' : ''}`;
  };
  const methods = [...spec.matchAll(/public abstract void (\w+)\((.*)\);/g)].map(
    ([, name, all]) => `override fun ${name}(${all.split(', ').map(inKotlin).join(', ')})`,
  );
  expect(methods.filter(method => !KOTLIN.includes(method))).toEqual([]);
  expect(standInOf('MediaStoreAndroid')).toEqual(
    methods.map(each => /(\w+)\(/.exec(each)[1]).sort(),
  );
  expect(KOTLIN).toContain(/package [\w.]+/.exec(spec)[0]);
  expect(
    read('android/app/src/main/java/com/videocompressorconverter/MainApplication.kt'),
  ).toContain('MediaStorePackage()');
});

test("iOS's module has each method of its spec, and the app compiles it", () => {
  const header = generate('ios')(`${codegenConfig.name}.h`);
  const selectors = text =>
    text
      .match(/- \(void\)\w+:[^;{]+/g)
      .map(each => each.match(/\w+:\([^)]+\)/g).join(' '))
      .sort();
  const wanted = selectors(/@protocol NativePhotosIOSSpec.*?@end/s.exec(header)[0]);
  expect(selectors(OBJECTIVE_C)).toEqual(wanted);
  expect(standInOf('PhotosIOS')).toEqual(wanted.map(each => each.split(':')[0]));
  const generated = OBJECTIVE_C.match(/Native\w+Spec\w*/g);
  expect([generated.length, generated.filter(name => !header.includes(name))]).toEqual([2, []]);
  expect(OBJECTIVE_C).toContain(`@implementation ${codegenConfig.ios.modulesProvider.PhotosIOS} `);
  expect(read('ios/VideoCompressor.xcodeproj/project.pbxproj')).toContain(
    '/* PhotosModule.mm in Sources */,',
  );
});
