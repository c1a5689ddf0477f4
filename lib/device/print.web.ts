import { fileAt } from './browser-disk';
import { MARGIN_POINTS, type Printer } from './print.types';

const ID = 'printout';

// Safari on an iPhone prints a frame's parent, so the printout stands in the page itself.
const IN_PLACE_OF_THE_APP = `
  #${ID} { display: none }
  @page { margin: ${MARGIN_POINTS}pt }
  @media print {
    html, body { height: auto !important; overflow: visible !important; background: none !important }
    body > * { display: none !important }
    body > #${ID} { display: block !important }
  }`;

let clearLast: (() => void) | undefined;

export const printer: Printer = {
  embed: async (path) => URL.createObjectURL(await fileAt(path)),
  async print({ title, css, body }) {
    clearLast?.();
    const host = document.body.appendChild(Object.assign(document.createElement('div'), { id: ID }));
    host.innerHTML = `<style>${IN_PLACE_OF_THE_APP}</style>`;
    const root = host.attachShadow({ mode: 'open' });
    root.innerHTML = `<style>${css}</style>${body}`;
    const pictures = [...root.querySelectorAll('img')];
    await Promise.allSettled(pictures.map((picture) => picture.decode()));

    const appTitle = document.title;
    document.title = title;
    const clear = () => {
      clearLast = undefined;
      document.title = appTitle;
      pictures.forEach(({ src }) => URL.revokeObjectURL(src));
      host.remove();
    };
    clearLast = clear;
    window.print();
    // Phones lay the pages out long after `afterprint`. A touch on the app says that the dialog is gone.
    addEventListener('pointerdown', () => clearLast === clear && clear(), { once: true, capture: true });
  },
};
