import '@expo/metro-runtime';
import { registerRootComponent } from 'expo';
import { launchApp, LaunchedApp, reinstallApp } from './launch';
import { openBrowserDatabase } from './standIns/database';
import { applyPhoneTextLayout } from './standIns/textLayout';

applyPhoneTextLayout();
registerRootComponent(LaunchedApp);
void launchApp(location.search, openBrowserDatabase);

// For the browser tests.
Object.assign(window, { reinstallApp });
