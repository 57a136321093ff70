export const en = {
  title: 'Help & contact',
  questions: 'Questions',
  messages: 'Messages',
  write: 'Write to us',
  subject: 'Subject',
  body: 'Message',
  trip: 'Trip (optional)',
  noTrip: 'Not about a trip',
  linkedTrip: 'The trip you came from',
  send: 'Send',
  sent: 'Message sent. We will reply here',
  thread: 'Your conversation',
  refresh: 'Refresh',
  you: 'You',
  staff: 'Support',
  openTrip: 'See the trip',
  emergency: 'In an emergency, call 112',
  faq: {
    who: {
      question: 'Who can ride?',
      answer:
        'Anyone aged 18 or over with a valid AM, A or B driving licence, once we have checked their documents and they have added a card.',
    },
    price: {
      question: 'What does a ride cost?',
      answer:
        'You pay for each started minute, at the price shown when you reserve, VAT included. Pack minutes are used first. The meter starts when the scooter unlocks, and stops when you end the ride properly parked, however long the lock takes.',
    },
    insurance: {
      question: 'Am I insured? And my companion?',
      answer:
        'Yes. Insurance is part of every ride, and covers both you and your companion. A companion needs no account: choose 2 helmets on the ride screen, so that the trip records them.',
    },
    parking: {
      question: 'Where can I park?',
      answer:
        'Anywhere a moped may legally park inside the shaded zone, except in the hatched areas. Put the stand down and store both helmets in the top case. You may ride outside the zone, but not end there.',
    },
    hold: {
      question: 'How long does a reservation last?',
      answer:
        'For the free time shown before you reserve, usually 15 minutes. Cancelling is free too, but after 3 cancellations in an hour you wait 30 minutes.',
    },
    ending: {
      question: 'What if I cannot end my ride?',
      answer:
        'The app says what is missing: the zone, or a helmet. If a helmet is lost, write to us: our team can end the ride. With no signal, choose to end when back online. If the scooter was parked properly, you pay only up to that tap.',
    },
    battery: {
      question: 'Do I have to charge the scooter?',
      answer:
        'No. We charge and maintain every scooter. Each pin shows its battery and range, and scooters under 15% are not offered.',
    },
    accident: {
      question: 'What do I do after an accident?',
      answer:
        'Get to safety, and call 112 if anyone is hurt. Note the other party’s plate and insurer, take photos, then write to us and choose the trip.',
    },
  },
};
