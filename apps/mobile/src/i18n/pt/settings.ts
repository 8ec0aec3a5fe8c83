import type { settings as english } from '../en/settings';

export const settings: typeof english = {
  yourRole: {
    admin: 'És administrador',
    member: 'És membro',
  },
  rename: 'Mudar o nome do grupo',
  newCode: 'Novo código',
  newCodeTitle: 'Substituir o código de convite?',
  newCodeMessage: '{{code}} e as ligações que o contêm deixam de funcionar. Os membros continuam no grupo.',
  replaceCode: 'Substituir',
  you: '{{name}} (tu)',
  roles: {
    admin: 'Administrador',
    member: 'Membro',
  },
  make: {
    admin: 'Tornar administrador',
    member: 'Retirar a administração',
  },
  adminHint:
    'Os administradores gerem o grupo e os membros, e podem alterar as partidas e votações de todos.',
  removeFromGroup: 'Remover do grupo',
  remove: 'Remover',
  removeTitle: 'Remover {{name}}?',
  removeMessage:
    'Perde o acesso de imediato, e os seus resultados ficam como os de um convidado. Os códigos de convite do grupo e dos torneios por começar também mudam.',
  guests: 'Convidados',
  guestsHint: 'Jogadores sem conta, como crianças. Contam em todas as estatísticas.',
  addGuest: 'Adicionar convidado',
  renameGuest: 'Mudar o nome do convidado',
  renameNamed: 'Mudar o nome de {{name}}',
  guestName: 'Nome do convidado',
  guestSaved: 'Convidado guardado: {{name}}',
  history: 'Histórico',
  exportHint: 'Todas as partidas e resultados, num ficheiro para uma folha de cálculo.',
  export: 'Exportar em CSV',
  leaveGroup: 'Sair do grupo',
  leave: 'Sair',
  leaveTitle: 'Sair de {{name}}?',
  leaveMessage: 'Os teus resultados ficam como os de um convidado. Se voltares a entrar, voltam a ser teus.',
  left: 'Saíste de {{name}}',
  deleteGroup: 'Eliminar grupo',
  deleteTitle: 'Eliminar {{name}}?',
  deleteMessage:
    'As partidas, estatísticas, biblioteca, eventos, torneios e conversa são apagados para todos. Não é possível voltar atrás.',
  typeName: 'Escreve o nome do grupo para confirmar',
  deleted: '{{name}} foi eliminado',
  deleteNamed: 'Eliminar {{name}}',
  deleteGuestMessage:
    'O convidado desaparece para todos, e as suas partidas eliminadas deixam de poder ser repostas.',
};
