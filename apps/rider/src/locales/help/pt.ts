// Model-made translation.
import type { Translation } from '../translation';
import type { en } from './en';

export const pt: Translation<typeof en> = {
  title: 'Ajuda e contacto',
  questions: 'Perguntas',
  messages: 'Mensagens',
  write: 'Escreva-nos',
  subject: 'Assunto',
  body: 'Mensagem',
  trip: 'Viagem (opcional)',
  noTrip: 'Não é sobre uma viagem',
  linkedTrip: 'A viagem que estava a ver',
  send: 'Enviar',
  sent: 'Mensagem enviada. Respondemos aqui',
  thread: 'A sua conversa',
  refresh: 'Atualizar',
  you: 'Eu',
  staff: 'Apoio',
  openTrip: 'Ver a viagem',
  emergency: 'Numa emergência, ligue 112',
  faq: {
    who: {
      question: 'Quem pode conduzir?',
      answer:
        'Qualquer pessoa com 18 anos ou mais e carta AM, A ou B válida, depois de verificados os documentos e adicionado um cartão.',
    },
    price: {
      question: 'Quanto custa uma viagem?',
      answer:
        'Paga cada minuto iniciado ao preço mostrado na reserva, com IVA. Os minutos dos pacotes são usados primeiro. A contagem começa quando a scooter desbloqueia e para quando termina bem estacionado, demore o bloqueio o que demorar.',
    },
    insurance: {
      question: 'Tenho seguro? E o meu acompanhante?',
      answer:
        'Sim. O seguro está incluído em cada viagem e cobre o condutor e o acompanhante. O acompanhante não precisa de conta: escolha 2 capacetes no ecrã da viagem para que fique registado.',
    },
    parking: {
      question: 'Onde posso estacionar?',
      answer:
        'Em qualquer lugar permitido a motas dentro da zona sombreada, exceto nas áreas tracejadas. Baixe o descanso e guarde os dois capacetes na mala. Pode sair da zona, mas não terminar fora dela.',
    },
    hold: {
      question: 'Quanto dura uma reserva?',
      answer:
        'O tempo grátis mostrado antes de reservar, normalmente 15 minutos. Cancelar também é grátis, mas após 3 cancelamentos numa hora tem de esperar 30 minutos.',
    },
    ending: {
      question: 'E se não conseguir terminar a viagem?',
      answer:
        'A app diz o que falta: a zona ou um capacete. Se perdeu um capacete, escreva-nos: a nossa equipa pode terminar a viagem. Sem rede, escolha terminar quando a ligação voltar. Se a scooter estava bem estacionada, só paga até esse momento.',
    },
    battery: {
      question: 'Tenho de carregar a scooter?',
      answer:
        'Não. Nós carregamos e mantemos cada scooter. O mapa mostra a bateria e a autonomia, e as que têm menos de 15% não aparecem.',
    },
    accident: {
      question: 'O que faço em caso de acidente?',
      answer:
        'Ponha-se em segurança e ligue 112 se houver feridos. Anote a matrícula e a seguradora da outra parte, tire fotografias e escreva-nos indicando a viagem.',
    },
  },
};
