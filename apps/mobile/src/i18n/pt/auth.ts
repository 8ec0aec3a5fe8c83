import type { auth as english } from '../en/auth';

export const auth: typeof english = {
  pitch: 'Regista quem ganhou, descobre quem é o favorito e combina a próxima noite de jogos.',
  free: 'Gratuito e sem anúncios.',
  invited: 'Tens um convite. Entra ou regista-te para o aceitar.',
  signIn: 'Entrar',
  signUp: 'Registar',
  welcomeBack: 'Senta-te à mesa',
  yourAccount: 'A tua conta',
  email: 'Email',
  password: 'Palavra-passe',
  passwordRule: 'De 8 a 128 caracteres de qualquer tipo.',
  showPassword: 'Mostrar palavra-passe',
  hidePassword: 'Ocultar palavra-passe',
  createAccount: 'Criar conta',
  emailUse:
    'O teu email serve para entrar e para avisos de votações e noites de jogos, que podes desligar. Os outros jogadores nunca o veem.',
  toSignUp: 'Primeira vez? Cria uma conta',
  toSignIn: 'Já tens conta? Entra',
  goToSignIn: 'Ir para a entrada',
  checkMail: 'Vê o teu email',
  mailed: {
    verify: 'Procura um email para {{email}} e abre a ligação. Funciona durante 24 horas.',
    reset: 'Se {{email}} tiver uma conta, vai receber um email com uma ligação. Funciona durante uma hora.',
  },
  inInbox:
    'Se não chegar num minuto, vê a pasta de spam. Cada endereço recebe no máximo seis por hora, e qualquer dessas ligações funciona.',
  inOutbox:
    'Este servidor não está configurado para enviar email. A ligação está no terminal onde ele corre e na pasta outbox dos seus dados.',
  resend: 'Enviar de novo',
  resendIn: 'Enviar de novo em {{seconds}} s',
  resent: 'Foi pedido outro',
  newLink: 'Pedir nova ligação',
  verifyEmail: 'Confirma o teu email',
  staleLinkHelp:
    'Tenta entrar. Se o teu email ainda não estiver confirmado, podes pedir lá uma nova ligação.',
  linkDone: {
    verify: 'Email confirmado. Já podes entrar',
    reset: 'Palavra-passe alterada',
  },
  forgot: 'Esqueceste-te da palavra-passe?',
  forgotHelp: 'Indica o email da tua conta e recebes uma ligação para escolher uma nova palavra-passe.',
  resetPassword: 'Repor palavra-passe',
  sendLink: 'Enviar ligação',
  choosePassword: 'Escolhe uma nova palavra-passe',
  savePassword: 'Guardar palavra-passe',
  signsOutAll: 'Isto termina a tua sessão em todos os outros dispositivos.',
  invitedTo: 'Tens um convite para {{name}}. Entra ou cria uma conta para aderir.',
  shared: {
    poll: 'Esta ligação é uma votação de datas para uma noite de jogos. Entra ou cria uma conta para votar.',
    event: 'Esta ligação é uma noite de jogos. Entra ou cria uma conta para dizer se vens.',
  },
  heldUp:
    'De momento este servidor não consegue enviar emails. O teu fica guardado e segue assim que for possível.',
  server: {
    title: 'O servidor do teu grupo',
    label: 'Convite ou endereço do servidor',
    hint: 'Cola o convite que recebeste, ou escreve um endereço como games.example.com.',
    unreadable: 'Isso não contém um endereço. Cola a ligação inteira',
    silent: 'Nenhum servidor do Board Game Group Tracker responde em {{server}}',
    change: 'Mudar de servidor ({{server}})',
  },
};
