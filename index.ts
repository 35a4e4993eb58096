import { registerRootComponent } from 'expo';

import '@/app/beforeApp';
import { App } from '@/app/App';

registerRootComponent(App);
