import '@expo/metro-runtime';
import { registerRootComponent } from 'expo';
import { enableScreens } from 'react-native-screens';

import { Root } from '@/root';

import { Workbench } from './workbench';
import { createWorld } from './world';

// As on a phone, a tab that is out of sight leaves the page.
enableScreens();

void createWorld().then((world) => {
  // Browser tests take over the sensors' clock on hearing this.
  dispatchEvent(new CustomEvent('world', { detail: world }));
  registerRootComponent(() => (
    <Workbench world={world}>
      <Root services={world} />
    </Workbench>
  ));
});
