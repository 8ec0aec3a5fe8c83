import type { notificationProblems as problems } from '@tracker/rules';
import type { notifications as english } from '../en/notifications';

export const notifications: typeof english = {
  empty:
    'Ainda não há nada. As novas votações, as datas escolhidas e os teus encontros de torneio aparecem aqui.',
  open: 'Abrir',
  unread: 'Nova',
  markAllRead: 'Marcar todas como lidas',
  allow: 'Permitir notificações',
  openSettings: 'Abrir as definições',
  permission: {
    unasked: 'Permite as notificações para teres notícias dos teus grupos com a app em segundo plano.',
    denied:
      'As notificações estão bloqueadas nas definições deste dispositivo. Continuas a recebê-las dentro da app.',
    unavailable:
      'Este navegador não consegue mostrar notificações aqui. Continuas a recebê-las dentro da app.',
  },
  kinds: {
    poll_created: 'Novas votações',
    poll_reminder: 'Lembretes para votar',
    poll_closed: 'A tua votação fecha',
    date_chosen: 'Datas escolhidas',
    event_created: 'Novas noites de jogos',
    event_changed: 'Noites de jogos alteradas',
    event_cancelled: 'Noites de jogos canceladas',
    match_ready: 'O teu encontro está pronto',
    chat_message: 'Mensagens na tua ausência',
    poll_changed: 'Votações alteradas',
    poll_answered: 'Todos responderam à tua votação',
    event_reminder: 'Na véspera de uma noite de jogos',
  },
  channels: { inbox: 'Na app', mail: 'Por email' },
  unsubscribe: {
    title: 'Deixar de receber',
    heading: 'Emails dos teus grupos',
    stopKind: 'Parar “{{kind}}”',
    stopAll: 'Parar todos os emails dos meus grupos',
    stopped: { kind: '“{{kind}}” já não chega por email.', all: 'Os teus grupos já não te enviam emails.' },
    hint: 'A app continua a mostrar tudo. Em Conta podes ligar ou desligar cada tipo de email.',
  },
};

export const notificationProblems: Record<keyof typeof problems, string> = {};
