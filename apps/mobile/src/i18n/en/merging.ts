export const merging = {
  title: 'Merge duplicates',
  hint: 'For a guest or a game that was added twice',
  likelyCount_one: '{{count}} guest or game seems to be here twice',
  likelyCount_other: '{{count}} guests or games seem to be here twice',
  kinds: { players: 'People', games: 'Games' },
  likely: 'Likely duplicates',
  mayBe: 'May be the same as {{name}}',
  chooseTwo: 'Merge any two',
  choose: 'Choose',
  going: { players: 'The guest to merge', games: 'The game to merge' },
  staying: { players: 'The player who stays', games: 'The game that stays' },
  preview: 'Preview merge',
  confirmTitle: 'Merge {{going}} into {{staying}}?',
  playsAfter: 'Plays afterwards',
  effect: {
    players:
      'The sessions of {{going}} will count for {{staying}}. Ratings and XP are counted again. You can undo this here.',
    games:
      'Sessions of {{going}} will count as {{staying}}, which keeps its settings and is owned if either was. You can undo this here.',
  },
  scoringDiffers: 'Only one of them has “Lowest score wins”. All scores will follow {{staying}}.',
  merge: 'Merge',
  done: '{{going}} now counts as {{staying}}',
  merged: { players: 'Claimed and merged guests', games: 'Merged games' },
  countsAs: 'Now counts as {{staying}}',
  undoNamed: 'Separate {{going}} from {{staying}}',
  undoMessage:
    '{{going}} comes back, with every session logged under that name. Those no longer count for {{staying}}.',
  separate: 'Separate',
  thisGame: 'Merge into another game',
};
