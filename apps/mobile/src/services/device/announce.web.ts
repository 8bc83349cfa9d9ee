// react-native-web's own announcement does nothing. A live region is heard only if it was in the page before its text.
const region = document.body.appendChild(document.createElement('div'));
region.id = 'announcements';
region.ariaLive = 'assertive';
Object.assign(region.style, {position: 'fixed', top: '0', width: '1px', height: '1px', overflow: 'hidden', clipPath: 'inset(50%)'});

const CLEAR_AFTER_MS = 7000;

export const announce = (text: string): void => {
  // A new node, so that the same words are said a second time.
  const line = Object.assign(document.createElement('p'), {textContent: text});
  region.replaceChildren(line);
  setTimeout(() => line.remove(), CLEAR_AFTER_MS);
};
