// As `expo-router/entry` does, but inside a guard that must lie above the router.
import '@expo/metro-runtime';

import { App } from 'expo-router/build/qualified-entry';
import { renderRootComponent } from 'expo-router/build/renderRootComponent';
import { createElement } from 'react';

import { OneWindow } from '@/components/shell/OneWindow';

renderRootComponent(() => createElement(OneWindow, null, createElement(App)));
