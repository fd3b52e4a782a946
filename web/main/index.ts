// The first script. It holds no React, so that it runs early and starts every request at once.
import '@fontsource-variable/onest/index.css';

import { loadHttp } from '@/apis/client';
import { admit } from '@/router/admit';
import { startScreen } from '@/router/preload';
import { likelyRole, LOCALES, storedLanguage } from '@/store/stored';
import { heldToken } from '@/store/tab-token';

// Zod would probe for `eval`, which the content security policy reports as a violation.
Object.assign(globalThis, { __zod_globalConfig: { jitless: true } });

// A user's calls go before the screen's scripts, or they would queue for a connection behind them.
void Promise.allSettled([heldToken() && loadHttp()]).then(() => {
  admit();
  startScreen(new URL(location.href), likelyRole());
  return import('./render');
});
document.documentElement.lang = LOCALES[storedLanguage()];

// The first use of Intl loads the browser's locale data, which is best done while scripts download.
setTimeout(() => new Intl.DateTimeFormat());
