// Model-made translation.
import type { Translation } from '../translation';
import type { en } from './en';

export const es: Translation<typeof en> = {
  title: 'Registro',
  progress: 'Paso {{step}} de {{steps}}',
  later: 'Terminar más tarde',
  steps: {
    identity: 'Tus datos',
    id_front: 'Documento de identidad, anverso',
    id_back: 'Documento de identidad, reverso',
    licence_front: 'Permiso de conducir, anverso',
    licence_back: 'Permiso de conducir, reverso',
    selfie: 'Selfi',
    review: 'Revisa y envía',
    promo: '¿Tienes un código?',
  },
  identity: {
    intro:
      'Escríbelos como aparecen en tu documento de identidad. Tenlo a mano, con tu permiso de conducir, para los siguientes pasos.',
    name: 'Nombre y apellidos',
    birthDate: 'Fecha de nacimiento',
    dateFormat: 'DD/MM/AAAA',
    dateInvalid: 'Escribe día, mes y año, como 27/03/1995',
    country: 'País',
  },
  photo: {
    cardHint: 'Ponlo plano, con las cuatro esquinas dentro del marco y sin reflejos.',
    faceHint: 'Solo tú, en el centro, sin casco ni gafas de sol.',
    cardCheck: '¿Se lee todo bien?',
    faceCheck: '¿Tu cara se ve nítida y centrada?',
    use: 'Usar esta foto',
    keep: 'Mantener la que envié',
    uploading: 'Subiendo, {{percent}} %',
    checking: 'Comprobando la foto',
    deniedHint:
      'Necesitamos fotos de tus documentos y de tu cara para comprobar que puedes conducir. Permite la cámara y las fotos en los ajustes.',
    deniedInBrowser:
      'Necesitamos fotos de tus documentos y de tu cara para comprobar que puedes conducir. Permite la cámara en los ajustes del sitio, junto a la barra de direcciones, o elige una foto.',
    uploadedOn: 'Subida el {{date}}',
    missing: 'Sin subir',
  },
  review: {
    hint: 'Toca lo que quieras cambiar.',
    accept: 'Acepto las condiciones de uso',
    read: 'Leer las condiciones',
    mustAccept: 'Acepta las condiciones para continuar',
    submit: 'Enviar a revisión',
  },
  promo: {
    submitted: 'Documentos enviados',
    optional: 'Opcional. Un código añade minutos gratis a tu saldo.',
    finish: 'Ir al mapa',
    skip: 'Saltar este paso',
  },
};
