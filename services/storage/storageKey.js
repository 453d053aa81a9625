export const storageKey = (name) => `birthdays/${name}`;
