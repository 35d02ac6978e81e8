import { mailtoLink } from './mailtoLink.js';

// The web version of expo-mail-composer writes spaces as "+", which mail programs then show.
export const mail = {
  // A page cannot tell whether a mail program is set up, so Settings also prints the address.
  isAvailable: async () => true,
  compose: async (message) => void window.open(mailtoLink(message)),
};
