import { registerRootComponent } from 'expo';
import { preventAutoHideAsync } from 'expo-splash-screen';
import { FieldApp } from './App';

void preventAutoHideAsync();
registerRootComponent(FieldApp);
