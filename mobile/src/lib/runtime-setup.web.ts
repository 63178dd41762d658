import { config } from 'zod';

import { watchBackButton } from './device/browser-back';

// Zod would otherwise try `new Function`, which the page's security policy forbids.
config({ jitless: true });
watchBackButton();
