import {discardFile} from './files';

/** Some browsers read the link only after the user has chosen a folder. */
const LINK_LIFE_MS = 60_000;

export const saveTextFile = async (name: string, text: string, type: 'application/json' | 'text/csv'): Promise<void> => {
  const href = URL.createObjectURL(new Blob([text], {type}));
  Object.assign(document.createElement('a'), {href, download: name}).click();
  setTimeout(() => discardFile(href), LINK_LIFE_MS);
};
