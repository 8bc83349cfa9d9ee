import {discardFile} from './files';

/** Some browsers read the link only after the user has chosen a folder. */
const LINK_LIFE_MS = 60_000;

const download = async (name: string, href: string): Promise<void> => Object.assign(document.createElement('a'), {href, download: name}).click();

export const saveJson = (name: string, text: string): Promise<void> => {
  const href = URL.createObjectURL(new Blob([text], {type: 'application/json'}));
  setTimeout(() => discardFile(href), LINK_LIFE_MS);
  return download(name, href);
};

export const downloadCsv: (name: string, url: string) => Promise<void> = download;
