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
  titles: {
    poll_created: 'Nova votação: {{title}}',
    poll_reminder: 'Falta o teu voto: {{title}}',
    poll_closed: 'Votação fechada, escolhe uma data: {{title}}',
    date_chosen: 'Data escolhida: {{title}}',
    event_created: 'Nova noite de jogos: {{title}}',
    event_changed: 'Noite de jogos alterada: {{title}}',
    event_cancelled: 'Noite de jogos cancelada: {{title}}',
    match_ready: 'O teu encontro está pronto: {{title}}',
    chat_message: 'Novas mensagens na conversa',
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
  },
  against: 'Contra {{name}}',
};

export const notificationProblems: Record<keyof typeof problems, string> = {};
