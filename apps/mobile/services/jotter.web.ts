const keyOf = (name: string) => `tallmo.jotted.${name}`;

export const jotter = {
  read: (name: string) => localStorage.getItem(keyOf(name)),
  write: (name: string, text: string) => localStorage.setItem(keyOf(name), text),
  remove: (name: string) => localStorage.removeItem(keyOf(name)),
};
