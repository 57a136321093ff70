// Model-made translation.
import type { Translation } from '../translation';
import type { en } from './en';

export const ca: Translation<typeof en> = {
  title: 'Ajuda i contacte',
  questions: 'Preguntes',
  messages: 'Missatges',
  write: 'Escriu-nos',
  subject: 'Assumpte',
  body: 'Missatge',
  trip: 'Viatge (opcional)',
  noTrip: 'No és sobre cap viatge',
  linkedTrip: 'El viatge d’on véns',
  send: 'Envia',
  sent: 'Missatge enviat. Et respondrem aquí',
  thread: 'La teva conversa',
  refresh: 'Actualitza',
  you: 'Tu',
  staff: 'Assistència',
  openTrip: 'Mostra el viatge',
  emergency: 'En una emergència, truca al 112',
  faq: {
    who: {
      question: 'Qui pot conduir?',
      answer:
        'Qualsevol persona de 18 anys o més amb un permís AM, A o B vigent, un cop revisats els documents i afegida una targeta.',
    },
    price: {
      question: 'Quant costa un viatge?',
      answer:
        'Pagues cada minut començat al preu que veus en reservar, IVA inclòs. Primer es fan servir els minuts dels abonaments. El comptador comença quan la moto es desbloqueja i s’atura quan acabes ben aparcat, trigui el que trigui el bloqueig.',
    },
    insurance: {
      question: 'Tinc assegurança? I el meu acompanyant?',
      answer:
        'Sí. L’assegurança està inclosa en cada viatge i us cobreix a tu i a l’acompanyant. L’acompanyant no necessita compte: tria 2 cascos a la pantalla del viatge perquè quedi registrat.',
    },
    parking: {
      question: 'On puc aparcar?',
      answer:
        'A qualsevol lloc permès per a motos dins de la zona ombrejada, excepte a les àrees ratllades. Posa el cavallet i desa els dos cascos al bagul. Pots sortir de la zona, però no acabar a fora.',
    },
    hold: {
      question: 'Quant dura una reserva?',
      answer:
        'El temps gratuït que veus abans de reservar, normalment 15 minuts. Cancel·lar també és gratis, però després de 3 cancel·lacions en una hora cal esperar 30 minuts.',
    },
    ending: {
      question: 'I si no puc acabar el viatge?',
      answer:
        'L’app et diu què falta: la zona o un casc. Si has perdut un casc, escriu-nos: el nostre equip pot acabar el viatge. Sense cobertura, tria acabar quan torni la connexió. Si la moto estava ben aparcada, només pagues fins a aquell moment.',
    },
    battery: {
      question: 'He de carregar la moto?',
      answer:
        'No. Nosaltres carreguem i mantenim cada moto. El mapa en mostra la bateria i l’autonomia, i les que tenen menys del 15 % no s’ofereixen.',
    },
    accident: {
      question: 'Què faig si tinc un accident?',
      answer:
        'Posa’t en un lloc segur i truca al 112 si hi ha ferits. Apunta la matrícula i l’asseguradora de l’altra part, fes fotos i escriu-nos triant el viatge.',
    },
  },
};
