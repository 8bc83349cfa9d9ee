/** From the verified name or, until there is one, from the address. */
export const initialsOf = (nameOrEmail: string): string => {
  const words = nameOrEmail
    .replace(/@.*/, '')
    .split(/[\s._\d+-]+/)
    .filter(Boolean);
  const ends = words.length > 1 ? [words[0], words.at(-1)] : words;
  return ends.map(word => word?.charAt(0).toUpperCase()).join('') || nameOrEmail.charAt(0);
};
