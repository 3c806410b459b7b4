import '@/platform/disableZodEval';

// The system can start the app with no screen, so its tasks are defined before any route loads.
import '@/reminders/backgroundRefresh';

import 'expo-router/entry';
