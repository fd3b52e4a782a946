import { createRoot } from 'react-dom/client';
import { RouterProvider } from 'react-router-dom';

import { showTextsIn } from '@/i18n';
import { router } from '@/router';
import { storedLanguage } from '@/store/stored';
import { followTheme } from '@/store/theme';

followTheme();
void showTextsIn(storedLanguage()).then(() => {
  createRoot(document.getElementById('root') as HTMLElement).render(
    <RouterProvider router={router} />,
  );
});
