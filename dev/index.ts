import '@expo/metro-runtime';
import { Root } from '@/Root';
import { registerRootComponent } from 'expo';
import { createElement } from 'react';
import { loadRequestedSample } from './samples';
import { createBrowserServices } from './standIns';
import { loadBrowserFonts } from './standIns/fonts';
import { applyPhoneTextLayout } from './standIns/textLayout';
import { readSwitches } from './switches';

const parameters = new URLSearchParams(location.search);
const switches = readSwitches(parameters);
const services = createBrowserServices(switches);

applyPhoneTextLayout(switches.fontScale);
void Promise.all([loadBrowserFonts(), loadRequestedSample(services, parameters)]).finally(() => {
  registerRootComponent(() => createElement(Root, { services }));
});
