// First, because the system may start the app with no screen, only to run one of these tasks.
import '@/runtime/background';
// A browser's live region must be in the page before its first words.
import '@/components/common/announce';

import { registerRootComponent } from 'expo';

import { App } from '@/navigation/App';

registerRootComponent(App);
