export const tokenVault = {
  read: async (key: string) => localStorage.getItem(key),
  write: async (key: string, value: string) => localStorage.setItem(key, value),
  remove: async (key: string) => localStorage.removeItem(key),
};

export const instantStorage = {
  read: (key: string) => localStorage.getItem(`tallmo.${key}`),
  write: (key: string, value: string) => localStorage.setItem(`tallmo.${key}`, value),
  remove: (key: string) => localStorage.removeItem(`tallmo.${key}`),
};

export const preferences = instantStorage;
