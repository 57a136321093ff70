// Model-made translation.
import type { Translation } from '../translation';
import type { en } from './en';

export const es: Translation<typeof en> = {
  title: 'Ayuda y contacto',
  questions: 'Preguntas',
  messages: 'Mensajes',
  write: 'Escríbenos',
  subject: 'Asunto',
  body: 'Mensaje',
  trip: 'Viaje (opcional)',
  noTrip: 'No es sobre un viaje',
  linkedTrip: 'El viaje del que vienes',
  send: 'Enviar',
  sent: 'Mensaje enviado. Te responderemos aquí',
  thread: 'Tu conversación',
  refresh: 'Actualizar',
  you: 'Tú',
  staff: 'Soporte',
  openTrip: 'Ver el viaje',
  emergency: 'En una emergencia, llama al 112',
  faq: {
    who: {
      question: '¿Quién puede conducir?',
      answer:
        'Cualquier persona de 18 años o más con un permiso AM, A o B en vigor, una vez revisados sus documentos y añadida una tarjeta.',
    },
    price: {
      question: '¿Cuánto cuesta un viaje?',
      answer:
        'Pagas cada minuto empezado al precio que ves al reservar, IVA incluido. Primero se usan los minutos de tus bonos. El contador empieza al desbloquearse la moto y se para cuando terminas bien aparcado, tarde lo que tarde el bloqueo.',
    },
    insurance: {
      question: '¿Tengo seguro? ¿Y mi acompañante?',
      answer:
        'Sí. El seguro está incluido en cada viaje y os cubre a ti y a tu acompañante. Tu acompañante no necesita cuenta: elige 2 cascos en la pantalla del viaje para que quede registrado.',
    },
    parking: {
      question: '¿Dónde puedo aparcar?',
      answer:
        'En cualquier sitio permitido para motos dentro de la zona sombreada, salvo en las áreas rayadas. Pon el caballete y guarda los dos cascos en el baúl. Puedes salir de la zona, pero no terminar fuera.',
    },
    hold: {
      question: '¿Cuánto dura una reserva?',
      answer:
        'El tiempo gratuito que ves antes de reservar, normalmente 15 minutos. Cancelar también es gratis, pero tras 3 cancelaciones en una hora hay que esperar 30 minutos.',
    },
    ending: {
      question: '¿Y si no puedo terminar el viaje?',
      answer:
        'La app te dice qué falta: la zona o un casco. Si has perdido un casco, escríbenos: nuestro equipo puede terminar el viaje. Sin cobertura, elige terminar al recuperar la conexión. Si la moto estaba bien aparcada, solo pagas hasta ese momento.',
    },
    battery: {
      question: '¿Tengo que cargar la moto?',
      answer:
        'No. Nosotros cargamos y mantenemos cada moto. El mapa muestra su batería y su autonomía, y las que tienen menos del 15 % no se ofrecen.',
    },
    accident: {
      question: '¿Qué hago si tengo un accidente?',
      answer:
        'Ponte a salvo y llama al 112 si hay heridos. Anota la matrícula y la aseguradora de la otra parte, haz fotos y escríbenos eligiendo el viaje.',
    },
  },
};
