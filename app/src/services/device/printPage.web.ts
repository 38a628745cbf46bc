import type * as Phone from './printPage';

const SPARE_PX = 8;

/** Prints from a hidden frame, since expo-print on the web prints the whole app. */
export const printPage: typeof Phone.printPage = async (html, widthMm) => {
  const frame = Object.assign(document.createElement('iframe'), { srcdoc: html, inert: true });
  frame.style.cssText = 'position: fixed; width: 0; height: 0; border: 0; visibility: hidden';
  await new Promise(loaded => {
    frame.addEventListener('load', loaded);
    document.body.append(frame);
  });
  // A page cannot be as long as its content by itself, and would otherwise be a sheet of office paper.
  const page = frame.contentDocument;
  const size = `@page { size: ${widthMm}mm ${(page?.body.offsetHeight ?? 0) + SPARE_PX}px }`;
  page?.head.append(Object.assign(page.createElement('style'), { textContent: size }));
  frame.contentWindow?.addEventListener('afterprint', () => setTimeout(() => frame.remove()));
  frame.contentWindow?.print();
};
