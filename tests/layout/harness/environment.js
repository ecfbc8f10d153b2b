const { execFileSync } = require('node:child_process');

const Environment = require('@react-native/jest-preset/jest/react-native-env');
const { cssToReactNativeRuntimeOptions } = require('nativewind/dist/metro/common');
const { cssToReactNativeRuntime } = require('react-native-css-interop/dist/css-to-rn');

/** The steps that NativeWind takes under Metro, with the options of metro.config.js. */
function compileStyles() {
  const tailwind = [require.resolve('tailwindcss/lib/cli'), '--input', 'global.css'];
  const env = { ...process.env, NATIVEWIND_OS: 'android', BROWSERSLIST: 'last 1 version' };
  const css = execFileSync(process.execPath, tailwind, { env, stdio: 'pipe' });
  const options = { ...cssToReactNativeRuntimeOptions, inlineRem: 16 };
  return JSON.stringify(cssToReactNativeRuntime(css, options));
}

let styles;

/** Loads what cannot run inside Jest's sandbox: Tailwind, and two ES modules. */
module.exports = class LayoutEnvironment extends Environment {
  async setup() {
    await super.setup();
    styles ??= compileStyles();
    this.global.layoutTools = {
      yoga: await import('yoga-layout'),
      fontkit: await import('fontkit'),
      styles,
    };
  }
};
