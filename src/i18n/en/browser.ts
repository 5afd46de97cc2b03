export const browser = {
  outdated: 'The app has been updated. Reload to go on; your drafts are kept.',
  reload: 'Reload',
  inApp: {
    message:
      "This page is open inside another app, where it can't download files and is hard to find again.",
    copied: "The link is copied. If your browser didn't open, open it yourself and paste the link.",
    open: 'Open in my browser',
  },
  erasesStorage: {
    phrase:
      'You will need these words on this very device too: this browser erases its keys after a few weeks without a visit.',
    restore:
      'Been here before? This browser erases its keys after a few weeks without a visit. What you sent is still in the capsule.',
  },
};
