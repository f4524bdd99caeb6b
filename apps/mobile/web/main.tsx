import { createRoot } from 'react-dom/client';
import { startApp } from '../src/app/start';

const App = startApp();
createRoot(document.getElementById('root') as HTMLElement).render(<App />);
