import './rules.web';
import { createElement } from 'react';
import { createRoot } from 'react-dom/client';
import { App } from './App';
import './services/device/browser-habits.web';

createRoot(document.getElementById('root')!).render(createElement(App));
