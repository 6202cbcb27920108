/// <reference types="vite/types/importMeta.d.ts" />
import { registerRootComponent } from 'expo';
import { ExpoRoot } from 'expo-router';
import type { ComponentProps } from 'react';

// The built web app starts here, and the phone apps and `expo start` at index.ts. See scripts/bundleWeb.ts.

const routes = import.meta.glob('./**/*.tsx', { base: './app', eager: true });

/** The route files, in the shape of Metro's `require.context`. */
const context = Object.assign((path: string) => routes[path], { keys: () => Object.keys(routes) });

registerRootComponent(() => <ExpoRoot context={context as ComponentProps<typeof ExpoRoot>['context']} />);
