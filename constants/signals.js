// The four confirmations. Android's success and warning buzz alike, so rhythm tells them apart:
// a double tap; a double tap and a knock; three slow taps; a long rattle.
// `beats` are [milliseconds from the start, haptic]. `length` includes the silence that follows.

export const SIGNALS = {
  saved: { beats: [[0, 'success']], length: 350, icon: 'checkmark', tone: 'success' },
  duplicate: {
    beats: [
      [0, 'warning'],
      [480, 'heavy'],
    ],
    length: 800,
    icon: 'copy-outline',
    tone: 'waiting',
  },
  notBook: {
    beats: [0, 340, 680].map((at) => [at, 'rigid']),
    length: 1000,
    icon: 'help',
    tone: 'secondary',
  },
  stopped: {
    beats: [[0, 'error'], ...[400, 510, 620, 730, 840].map((at) => [at, 'heavy'])],
    length: 1200,
    icon: 'hand-left',
    tone: 'danger',
  },
};
