export const opening = {
  play: 'Play',
  playOn: 'Play the capsule from here',
  pause: 'Pause the capsule',
  archive: {
    title: 'Download everything',
    size: {
      one: '%{count} memory, about %{total}',
      other: '%{count} memories, about %{total}',
    },
    about:
      'You get one ZIP file with the originals, the letters and a page that shows it all, with no app or server. It is not encrypted: anyone who has the file can see everything.',
    start: 'Download',
    progress: '%{done} of %{total}. Keep this open.',
    stopTitle: 'Stop the download?',
    stopMessage: 'It would have to start again from the beginning.',
    stop: 'Stop',
    made: {
      one: 'The ZIP file holds %{count} memory',
      other: 'The ZIP file holds %{count} memories',
    },
    howToOpen: 'Unzip it, then open index.html.',
    notSaved: 'It has not been saved yet.',
    saveAgain: 'Save again',
    smallCopies: {
      one: '%{count} memory is there as its smaller copy, because the original has not arrived.',
      other:
        '%{count} memories are there as their smaller copies, because the originals have not arrived.',
    },
    lacking: {
      one: '%{count} memory could not be fetched',
      other: '%{count} memories could not be fetched',
    },
    opened: 'Opened on %{date}',
    with: 'With %{names}',
    unreadable: 'A memory from %{name}, added on %{date}',
    copy: {
      small: 'Smaller copy: the original had not arrived',
      incomplete: 'Only its beginning could be fetched',
      missing: 'Could not be fetched',
    },
  },
};
