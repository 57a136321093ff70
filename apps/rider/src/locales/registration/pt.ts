// Model-made translation.
import type { Translation } from '../translation';
import type { en } from './en';

export const pt: Translation<typeof en> = {
  title: 'Registo',
  progress: 'Passo {{step}} de {{steps}}',
  later: 'Concluir mais tarde',
  steps: {
    identity: 'Os seus dados',
    id_front: 'Documento de identificação, frente',
    id_back: 'Documento de identificação, verso',
    licence_front: 'Carta de condução, frente',
    licence_back: 'Carta de condução, verso',
    selfie: 'Selfie',
    review: 'Reveja e envie',
    promo: 'Tem um código?',
  },
  identity: {
    intro:
      'Escreva-os como estão no documento de identificação. Tenha-o à mão, com a carta de condução, para os próximos passos.',
    name: 'Nome completo',
    birthDate: 'Data de nascimento',
    dateFormat: 'DD/MM/AAAA',
    dateInvalid: 'Escreva dia, mês e ano, como 27/03/1995',
    country: 'País',
  },
  photo: {
    cardHint: 'Pouse o documento numa superfície plana, com os quatro cantos na moldura e sem reflexos.',
    faceHint: 'Apenas o seu rosto, ao centro, sem capacete nem óculos de sol.',
    cardCheck: 'Consegue ler tudo?',
    faceCheck: 'O rosto está nítido e ao centro?',
    use: 'Usar esta fotografia',
    keep: 'Manter a que enviei',
    uploading: 'A enviar, {{percent}}%',
    checking: 'A verificar a fotografia',
    deniedHint:
      'Precisamos de fotografias dos documentos e do rosto para confirmar que pode conduzir. Permita a câmara e as fotografias nas definições.',
    deniedInBrowser:
      'Precisamos de fotografias dos documentos e do rosto para confirmar que pode conduzir. Permita a câmara nas definições do site, junto à barra de endereço, ou escolha uma fotografia.',
    uploadedOn: 'Enviada a {{date}}',
    missing: 'Por enviar',
  },
  review: {
    hint: 'Toque no que quiser alterar.',
    accept: 'Aceito as condições de utilização',
    read: 'Ler as condições',
    mustAccept: 'Aceite as condições para continuar',
    submit: 'Enviar para análise',
  },
  promo: {
    submitted: 'Documentos enviados',
    optional: 'Opcional. Um código junta minutos grátis ao seu saldo.',
    finish: 'Ir para o mapa',
    skip: 'Saltar este passo',
  },
};
