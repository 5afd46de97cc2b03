export const media = {
  download: 'Download',
  downloading: 'Downloading… %{percent}%',
  offline: 'You’re offline. This goes on when the connection is back.',
  stopped: 'This device could not play on.',
  readyToShare: 'It is downloaded and ready to share.',
  smallCopy: {
    save: 'The smaller copy was saved. The original has not arrived.',
    share: 'The smaller copy was shared. The original has not arrived.',
  },
};
