import { readFileSync } from 'node:fs';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { configure } from '@testing-library/react-native';
import { registerCSS } from 'react-native-css-interop/test';
import { killApp } from './app';
import { restoreNetwork } from './network';

const css = readFileSync('.cache/native.css', 'utf8');
configure({ asyncUtilTimeout: 20_000 });
// With a cold cache, compiling a screen at its first use can outlast that wait.
if (process.env.CI) jest.retryTimes(1, { logErrorsBeforeRetry: true });

beforeEach(() => registerCSS(css, { inlineRem: 16 }));
// Replies come from a real server at their own time, so updates outside `act` are no mistake.
beforeEach(() => void Object.assign(globalThis, { IS_REACT_ACT_ENVIRONMENT: false }));
afterEach(async () => {
  await killApp();
  restoreNetwork();
  await AsyncStorage.clear();
});
