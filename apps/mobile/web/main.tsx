import i18next from 'i18next';
import { createRoot } from 'react-dom/client';
import { startApp } from '../src/app/start';

i18next.on('languageChanged', lang => (document.documentElement.lang = lang));
const App = startApp();
createRoot(document.getElementById('root') as HTMLElement).render(<App />);

if (import.meta.env.PROD && window.isSecureContext) void navigator.serviceWorker.register('/sw.js');
