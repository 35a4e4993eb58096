import { startLog } from '@/runtime/diagnostics/diagnostics';

// Imported ahead of the app, so that a module which fails as it loads leaves a trace too.
startLog();
