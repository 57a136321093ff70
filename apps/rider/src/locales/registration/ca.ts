// Model-made translation.
import type { Translation } from '../translation';
import type { en } from './en';

export const ca: Translation<typeof en> = {
  title: 'Registre',
  progress: 'Pas {{step}} de {{steps}}',
  later: 'Acaba-ho més tard',
  steps: {
    identity: 'Les teves dades',
    id_front: 'Document d’identitat, anvers',
    id_back: 'Document d’identitat, revers',
    licence_front: 'Permís de conduir, anvers',
    licence_back: 'Permís de conduir, revers',
    selfie: 'Selfie',
    review: 'Revisa i envia',
    promo: 'Tens un codi?',
  },
  identity: {
    intro:
      'Escriu-les tal com surten al document d’identitat. Tingues-lo a mà, amb el permís de conduir, per als passos següents.',
    name: 'Nom i cognoms',
    birthDate: 'Data de naixement',
    dateFormat: 'DD/MM/AAAA',
    dateInvalid: 'Escriu dia, mes i any, com 27/03/1995',
    country: 'País',
  },
  photo: {
    cardHint: 'Posa’l pla, amb les quatre cantonades dins del marc i sense reflexos.',
    faceHint: 'Només tu, al centre, sense casc ni ulleres de sol.',
    cardCheck: 'Es llegeix tot bé?',
    faceCheck: 'La cara es veu nítida i centrada?',
    use: 'Fes servir aquesta foto',
    keep: 'Conserva la que he enviat',
    uploading: 'Pujant, {{percent}} %',
    checking: 'Comprovant la foto',
    deniedHint:
      'Necessitem fotos dels documents i de la cara per comprovar que pots conduir. Permet la càmera i les fotos a la configuració.',
    deniedInBrowser:
      'Necessitem fotos dels documents i de la cara per comprovar que pots conduir. Permet la càmera a la configuració del lloc, al costat de la barra d’adreces, o tria una foto.',
    uploadedOn: 'Pujada el {{date}}',
    missing: 'Sense pujar',
  },
  review: {
    hint: 'Toca el que vulguis canviar.',
    accept: 'Accepto les condicions d’ús',
    read: 'Llegeix les condicions',
    mustAccept: 'Accepta les condicions per continuar',
    submit: 'Envia a revisió',
  },
  promo: {
    submitted: 'Documents enviats',
    optional: 'Opcional. Un codi afegeix minuts gratis al teu saldo.',
    finish: 'Ves al mapa',
    skip: 'Salta aquest pas',
  },
};
