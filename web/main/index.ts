// The first script. It holds no React, so that it runs early and starts every request at once.
import { admit } from '@/router/admit';
import { startScreen } from '@/router/preload';
import { likelyRole, LOCALES, storedLanguage } from '@/store/stored';

// Zod would probe for `eval`, which the content security policy reports as a violation.
Object.assign(globalThis, { __zod_globalConfig: { jitless: true } });

admit();
startScreen(new URL(location.href), likelyRole());
void import('./render');
document.documentElement.lang = LOCALES[storedLanguage()];
