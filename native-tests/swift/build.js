const fs = require('node:fs');
const path = require('node:path');

const { CACHE, compileOnce, filesIn, run } = require('../toolchain');

const TOOLCHAIN = path.join(CACHE, 'swift-trixie');

const here = (name) => path.join(__dirname, name);
const inExpo = (name) => here(`../../node_modules/expo-modules-core/ios/Core/${name}.swift`);

/** The files and folders that make up each module. */
const MODULES = [
  ...fs.readdirSync(here('doubles')).map((name) => [name, here(`doubles/${name}`)]),
  ...['Exception', 'ExceptionOrigin', 'ChainableException', 'CodedError'].map((name) => [
    'ExpoModulesCore',
    inExpo(`Exceptions/${name}`),
  ]),
  ['ExpoModulesCore', inExpo('Modules/ModuleDefinitionBuilder')],
  ['CaptureNative', here('../../modules/capture-native/ios')],
  ['CaptureNative', here('Overrides.swift')],
  ['host', here('../../plugins/ios')],
  ['host', here('host')],
  ['.', here('Info.plist')],
  ['.', here('compile.sh')],
];

const inToolchain = (...args) => run('bash', [here('toolchain.sh'), TOOLCHAIN, ...args]);

function compile(folder) {
  for (const [name, source] of MODULES) {
    for (const file of filesIn(source)) {
      fs.cpSync(file, path.join(folder, name, path.basename(file)));
    }
  }
  inToolchain(folder, 'bash', 'compile.sh');
}

/** Gives the command line of our Swift as a program for `startNative`. */
module.exports = () => {
  if (!fs.existsSync(`${TOOLCHAIN}/.complete`)) process.stderr.write(`Installing ${TOOLCHAIN}\n`);
  inToolchain();
  const sources = MODULES.map(([, source]) => source);
  const folder = compileOnce('swift', sources, compile);
  const libraries = fs.readFileSync(path.join(folder, 'library-folders'), 'utf8').match(/.+/g);
  return [
    path.join(folder, 'ld.so'),
    '--library-path',
    libraries.map((library) => path.join(TOOLCHAIN, library)).join(':'),
    path.join(folder, 'phone'),
  ];
};
