import { createRoot } from 'react-dom/client';
import { corners, palettes, sizes, space } from '../mobile/styles/tokens.js';
import { admitPress } from '../mobile/utils/platform/tapGuard.web.js';
import { App } from './App.js';
import './main.css';

for (const [name, light] of Object.entries(palettes.light)) {
  document.documentElement.style.setProperty(`--${name}`, `light-dark(${light}, ${palettes.dark[name]})`);
}
for (const [scale, steps] of Object.entries({ corners, sizes, space })) {
  for (const [name, pixels] of Object.entries(steps)) {
    document.documentElement.style.setProperty(`--${scale}-${name}`, `${pixels}px`);
  }
}

// Once the guard knows of a press, it drops the second half of a double click.
window.addEventListener('click', (event) => event.target.closest('button') && admitPress(event));

createRoot(document.getElementById('root')).render(<App />);
