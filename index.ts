// First, so that an emailed link's token has left a browser's address before anything is fetched.
import './src/providers/device/openingAddress';

import { registerRootComponent } from 'expo';

import { App } from './App';
import { startCrashReports } from './src/providers/device/crashReports';

void startCrashReports();
registerRootComponent(App);
