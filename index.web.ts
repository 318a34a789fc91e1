import '@expo/metro-runtime';
import './src/lib/chunk-loader';
import './src/lib/launch-address';
// Storage is read while the code below runs.
import './src/stores/restore-early';
// Every other route loads on demand. These ride in the first file, so that Today waits for no second one.
import './app/_layout';
import './app/index';
import './app/(athlete)/_layout';
import './app/(athlete)/(tabs)/_layout';
import './app/(athlete)/(tabs)/today';
// The router reads every layout at launch.
import './app/(auth)/_layout';
import './app/(coach)/_layout';
import './app/(coach)/(tabs)/_layout';
import './app/(shared)/_layout';
import './app/(workout)/_layout';
import './app/dashboard/_layout';
import { registerRootComponent } from 'expo';
import { App } from 'expo-router/build/qualified-entry';
import { restoreSignIn } from './src/stores/sign-in';

// One render, with the stored data at hand: the router's own entry would draw an empty app first, in slices.
// After a failure the root layout asks again, and shows it.
const draw = (): void => registerRootComponent(App);
restoreSignIn().then(draw, draw);
