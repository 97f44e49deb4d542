import 'expo-router/entry';
import { hearGlancePushes } from './features/glances';

// Here, because a push can start the app with no screen.
hearGlancePushes();
