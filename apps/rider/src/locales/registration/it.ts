// Model-made translation.
import type { Translation } from '../translation';
import type { en } from './en';

export const it: Translation<typeof en> = {
  title: 'Registrazione',
  progress: 'Passo {{step}} di {{steps}}',
  later: 'Finisci più tardi',
  steps: {
    identity: 'I tuoi dati',
    id_front: 'Carta d’identità, fronte',
    id_back: 'Carta d’identità, retro',
    licence_front: 'Patente, fronte',
    licence_back: 'Patente, retro',
    selfie: 'Selfie',
    review: 'Controlla e invia',
    promo: 'Hai un codice?',
  },
  identity: {
    intro: 'Scrivili come sulla carta d’identità. Tienila a portata di mano, con la patente, per i prossimi passi.',
    name: 'Nome e cognome',
    birthDate: 'Data di nascita',
    dateFormat: 'GG/MM/AAAA',
    dateInvalid: 'Scrivi giorno, mese e anno, come 27/03/1995',
    country: 'Paese',
  },
  photo: {
    cardHint: 'Appoggia il documento in piano, con i quattro angoli nella cornice e senza riflessi.',
    faceHint: 'Solo tu, al centro, senza casco né occhiali da sole.',
    cardCheck: 'Si legge tutto bene?',
    faceCheck: 'Il volto è nitido e al centro?',
    use: 'Usa questa foto',
    keep: 'Tieni quella inviata',
    uploading: 'Caricamento, {{percent}}%',
    checking: 'Controllo della foto',
    deniedHint:
      'Ci servono foto dei documenti e del volto per verificare che puoi guidare. Consenti fotocamera e foto nelle impostazioni.',
    deniedInBrowser:
      'Ci servono foto dei documenti e del volto per verificare che puoi guidare. Consenti la fotocamera nelle impostazioni del sito, accanto alla barra degli indirizzi, o scegli una foto.',
    uploadedOn: 'Caricata il {{date}}',
    missing: 'Non caricata',
  },
  review: {
    hint: 'Tocca ciò che vuoi cambiare.',
    accept: 'Accetto le condizioni d’uso',
    read: 'Leggi le condizioni',
    mustAccept: 'Accetta le condizioni per continuare',
    submit: 'Invia per la verifica',
  },
  promo: {
    submitted: 'Documenti inviati',
    optional: 'Facoltativo. Un codice aggiunge minuti gratis al tuo saldo.',
    finish: 'Vai alla mappa',
    skip: 'Salta questo passo',
  },
};
