import { createRoot } from 'react-dom/client';
import { palettes } from '../mobile/styles/tokens.js';
import { admitPress } from '../mobile/utils/tapGuard.web.js';
import { App } from './App.js';
import './main.css';

for (const [name, light] of Object.entries(palettes.light)) {
  document.documentElement.style.setProperty(`--${name}`, `light-dark(${light}, ${palettes.dark[name]})`);
}

// Once the guard knows of a press, it drops the second half of a double click.
window.addEventListener('click', (event) => event.target.closest('button') && admitPress(event));

createRoot(document.getElementById('root')).render(<App />);
