/// <reference types="expo/types/metro-require" />
import '@expo/metro-runtime';
import './src/lib/launch-address';
// Storage is read while the code below runs.
import './src/stores/restore-early';
import { registerRootComponent } from 'expo';
import { ExpoRoot } from 'expo-router';
import { createElement } from 'react';
import { restoreSignIn } from './src/stores/sign-in';

const router = createElement(ExpoRoot, { context: require.context('./app') });

// One render, with the stored data at hand: the router's own entry would draw an empty app first, in slices.
// After a failure the root layout asks again, and shows it.
const draw = (): void => registerRootComponent(() => router);
restoreSignIn().then(draw, draw);
