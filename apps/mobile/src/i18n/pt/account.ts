import type { account as english } from '../en/account';

export const account: typeof english = {
  setUp: 'Cria o teu perfil',
  setUpIntro: 'É assim que os teus grupos te vão ver. A fotografia é opcional.',
  profile: 'Perfil',
  displayName: 'Nome a mostrar',
  displayNameHint: 'De 2 a 30 caracteres.',
  addPicture: 'Adicionar foto',
  changePicture: 'Mudar foto',
  removePicture: 'Remover foto',
  continue: 'Continuar',
  saveName: 'Guardar nome',
  nameSaved: 'Nome guardado',
  language: 'Idioma',
  languages: { device: 'Dispositivo', en: 'English', pt: 'Português' },
  languageHint: 'O português foi escrito por um modelo de linguagem.',
  signIn: 'Acesso',
  providers: { email: 'Entras com este email e uma palavra-passe.', google: 'Entras com a conta Google.' },
  delete: 'Eliminar conta',
  deleteTitle: 'Eliminar a tua conta?',
  deleteMessage:
    'O teu email, nome, foto e votos são apagados. Os teus resultados e mensagens ficam nos grupos como «Antigo membro». Um grupo sem mais membros é eliminado. Não é possível voltar atrás.',
  deleteForGood: 'Eliminar de vez',
  deleted: 'A tua conta foi eliminada',
  theme: 'Tema',
  themes: { device: 'Automático', light: 'Claro', dark: 'Escuro' },
  install: {
    title: 'Põe-na no ecrã principal',
    why: 'Abre como qualquer app, e o navegador guarda a tua sessão e os resultados por enviar.',
    whyOnIos:
      'No navegador, a tua sessão e os resultados por enviar são apagados ao fim de uma semana sem visitas. No ecrã principal ficam guardados. Lá, voltas a entrar uma vez.',
    iosSteps: 'Abre o menu Partilhar do navegador e toca em “Adicionar ao ecrã principal”.',
    notNow: 'Agora não',
    now: 'Instalar',
  },
};
