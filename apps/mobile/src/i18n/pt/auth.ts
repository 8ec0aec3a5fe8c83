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
  emailUse: 'O teu email serve só para entrar. Os outros jogadores nunca o veem.',
  toSignUp: 'Primeira vez? Cria uma conta',
  toSignIn: 'Já tens conta? Entra',
  goToSignIn: 'Ir para a entrada',
  checkMail: 'Vê o teu email',
  mailed: {
    verify: 'Abre a ligação da mensagem para {{email}} e depois entra. Funciona durante 24 horas.',
    reset: 'Se {{email}} tiver conta, vai a caminho uma mensagem com uma ligação. Funciona durante uma hora.',
  },
  inInbox:
    'Se não chegar num minuto, vê a pasta de spam. Cada endereço recebe no máximo seis por hora, e qualquer dessas ligações funciona.',
  inOutbox:
    'Este servidor não está configurado para enviar email. A ligação está no terminal onde ele corre e na pasta outbox dos seus dados.',
  resend: 'Enviar de novo',
  resendIn: 'Enviar de novo em {{seconds}} s',
  resent: 'Enviada de novo',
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
};
