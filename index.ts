import { registerRootComponent } from 'expo';
import { App } from '@/components/app/App';

registerRootComponent(App);
