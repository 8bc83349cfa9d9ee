import {discardFile} from './files';

/** Some browsers read the link only after the user has chosen a folder. */
const LINK_LIFE_MS = 60_000;

export const saveJsonFile = async (name: string, json: string): Promise<void> => {
  const href = URL.createObjectURL(new Blob([json], {type: 'application/json'}));
  Object.assign(document.createElement('a'), {href, download: name}).click();
  setTimeout(() => discardFile(href), LINK_LIFE_MS);
};
