import { createPortal } from "react-dom";

// The pages lie beside the app's own elements, which have the window's size, and alone are printed.
const STYLES = `
  @page { size: A4 portrait; margin: 10mm; }
  #paper { position: fixed; inset: 0; z-index: 1000; display: flex; flex-direction: column; background: #fff; }
  #paper > main { flex: 1; overflow: auto; background: #e0e0e0; }
  #paper section { width: 190mm; print-color-adjust: exact; -webkit-print-color-adjust: exact; }
  #paper section + section { break-before: page; }
  #paper [role="listitem"] { break-inside: avoid; }
  #paper div:has(> h2) { break-after: avoid; }
  @media screen {
    #root { visibility: hidden; }
    #paper section { min-height: 277mm; margin: 5mm auto; padding: 10mm; background: #fff; }
  }
  @media print {
    html, body { height: auto !important; overflow: visible !important; }
    body > :not(#paper), #paper > header { display: none !important; }
    #paper, #paper > main { position: static; display: block; overflow: visible; background: none; }
  }`;

const Preview = ({ toolbar, children }) =>
  createPortal(
    <div id="paper">
      <style>{STYLES}</style>
      <header>{toolbar}</header>
      <main tabIndex={0}>{children}</main>
    </div>,
    document.body
  );

/** `Preview` covers the app with its `Page`s, each of which starts a sheet of A4 with 190 by 277 mm to fill. */
export const paper = { Preview, Page: "section", print: () => window.print() };
