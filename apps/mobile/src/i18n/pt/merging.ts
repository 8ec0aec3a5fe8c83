import type { merging as english } from '../en/merging';

export const merging: typeof english = {
  title: 'Fundir duplicados',
  hint: 'Para um convidado ou jogo adicionado duas vezes',
  likelyCount_one: '{{count}} convidado ou jogo parece estar repetido',
  likelyCount_other: '{{count}} convidados ou jogos parecem estar repetidos',
  kinds: { players: 'Pessoas', games: 'Jogos' },
  likely: 'Prováveis duplicados',
  mayBe: 'Pode ser o mesmo que {{name}}',
  chooseTwo: 'Fundir quaisquer dois',
  choose: 'Escolher',
  going: { players: 'O convidado a fundir', games: 'O jogo a fundir' },
  staying: { players: 'O jogador que fica', games: 'O jogo que fica' },
  preview: 'Pré-visualizar',
  confirmTitle: 'Fundir {{going}} com {{staying}}?',
  playsAfter: 'Partidas no fim',
  effect: {
    players:
      'As partidas de {{going}} passam a contar para {{staying}}. Os ratings e o XP são recalculados. Podes anular isto aqui.',
    games:
      'As partidas de {{going}} passam a contar como {{staying}}, que mantém as suas definições e fica como do grupo se algum o era. Podes anular isto aqui.',
  },
  scoringDiffers: 'Só num deles ganha a pontuação mais baixa. Todas as pontuações vão seguir {{staying}}.',
  merge: 'Fundir',
  done: '{{going}} conta agora como {{staying}}',
  merged: { players: 'Convidados reclamados e fundidos', games: 'Jogos fundidos' },
  countsAs: 'Conta agora como {{staying}}',
  undoNamed: 'Separar {{going}} de {{staying}}',
  undoMessage:
    '{{going}} volta, com todas as partidas registadas com esse nome. Essas deixam de contar para {{staying}}.',
  separate: 'Separar',
  thisGame: 'Fundir com outro jogo',
};
