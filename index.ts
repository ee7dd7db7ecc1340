// First, because the system may start the app with no screen, only to run one of these tasks.
import '@/runtime/background';

import { registerRootComponent } from 'expo';

import { App } from '@/navigation/App';

registerRootComponent(App);
