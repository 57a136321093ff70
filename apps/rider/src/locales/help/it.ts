// Model-made translation.
import type { Translation } from '../translation';
import type { en } from './en';

export const it: Translation<typeof en> = {
  title: 'Aiuto e contatti',
  questions: 'Domande',
  messages: 'Messaggi',
  write: 'Scrivici',
  subject: 'Oggetto',
  body: 'Messaggio',
  trip: 'Corsa (facoltativa)',
  noTrip: 'Non riguarda una corsa',
  linkedTrip: 'La corsa che stavi guardando',
  send: 'Invia',
  sent: 'Messaggio inviato. Ti risponderemo qui',
  thread: 'La tua conversazione',
  refresh: 'Aggiorna',
  you: 'Tu',
  staff: 'Assistenza',
  openTrip: 'Vedi la corsa',
  emergency: 'In caso di emergenza, chiama il 112',
  faq: {
    who: {
      question: 'Chi può guidare?',
      answer:
        'Chiunque abbia almeno 18 anni e una patente AM, A o B valida, dopo la verifica dei documenti e l’aggiunta di una carta.',
    },
    price: {
      question: 'Quanto costa una corsa?',
      answer:
        'Paghi ogni minuto iniziato al prezzo mostrato alla prenotazione, IVA inclusa. Si usano prima i minuti dei pacchetti. Il conteggio parte allo sblocco e si ferma quando termini dopo aver parcheggiato correttamente, anche se il blocco tarda.',
    },
    insurance: {
      question: 'Sono assicurato? E il passeggero?',
      answer:
        'Sì. L’assicurazione è inclusa in ogni corsa e copre te e il passeggero. Il passeggero non ha bisogno di un account: scegli 2 caschi nella schermata della corsa, così viene registrato.',
    },
    parking: {
      question: 'Dove posso parcheggiare?',
      answer:
        'Ovunque sia consentito ai ciclomotori dentro l’area ombreggiata, tranne nelle zone tratteggiate. Metti il cavalletto e riponi i due caschi nel bauletto. Puoi uscire dall’area, ma non terminare fuori.',
    },
    hold: {
      question: 'Quanto dura una prenotazione?',
      answer:
        'Il tempo gratuito mostrato prima di prenotare, di solito 15 minuti. Anche annullare è gratis, ma dopo 3 annullamenti in un’ora devi attendere 30 minuti.',
    },
    ending: {
      question: 'E se non riesco a terminare la corsa?',
      answer:
        'L’app ti dice cosa manca: l’area o un casco. Se hai perso un casco, scrivici: il nostro team può terminare la corsa. Senza segnale, scegli di terminare al ritorno della connessione. Se lo scooter era parcheggiato bene, paghi solo fino a quel momento.',
    },
    battery: {
      question: 'Devo ricaricare lo scooter?',
      answer:
        'No. Ricarica e manutenzione sono a carico nostro. La mappa mostra batteria e autonomia, e gli scooter sotto il 15% non vengono offerti.',
    },
    accident: {
      question: 'Cosa faccio dopo un incidente?',
      answer:
        'Mettiti al sicuro e chiama il 112 se ci sono feriti. Annota targa e assicurazione dell’altra parte, scatta delle foto, poi scrivici scegliendo la corsa.',
    },
  },
};
