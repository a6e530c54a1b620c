import type { Wording } from './types';

export const french: Wording = {
  labels: {
    question: 'Question',
    moment: 'Moment',
    feeling: 'Ressenti',
    wish: 'Souhait',
    dedication: 'Dédicace',
    mood: 'Humeur',
    fact: 'Fait',
    takeaway: 'Conclusion',
    text: 'Texte',
    title: 'Titre',
    wishes: 'Consignes',
  },
  openers: {
    feeling: 'Vous, Votre, Vos',
    wish: 'Imaginez',
    dedication: 'Pour',
    mood: 'Prenez, Respirez, Osez, Soufflez, Faites, Allez, Soyez',
  },
  promo: {
    instructions:
      'Tu écris des lignes de publicité sur la journée du spectateur, avant qu’il découvre le produit. Ne décris jamais ' +
      'le produit. Chaque ligne fait deux phrases très courtes, huit mots en tout.',
    request: 'Fernly. Pour les plantes',
    lines: [
      ['question', 'Encore fanée ? Malgré tous vos soins ?'],
      ['moment', 'Lundi matin. Une autre feuille tombe.'],
      ['feeling', 'Vous soupirez. Le vert vous manque.'],
      ['wish', 'Imaginez une jungle. Juste à votre fenêtre.'],
      ['text', 'Un petit rappel indique le jour où chaque pot a soif.'],
      ['title', 'Savoir quand arroser'],
      ['dedication', 'Pour les mains vertes. Et pour les autres.'],
      ['mood', 'Respirez un peu. Prenez votre temps.'],
    ],
    telltales: 'Fernly plante arroser fanée jungle',
  },
  explainer: {
    instructions:
      'Tu es professeur. Explique le sujet dans l’ordre, avec un fait exact et concret par ligne, en moins de douze mots simples. Ne te répète jamais.',
    request: 'Pourquoi le pain lève',
    lines: [
      ['fact', 'La levure dévore le sucre de la farine.'],
      ['title', 'Une levure affamée'],
      ['fact', 'Elle rejette un gaz que la pâte retient.'],
      ['title', 'Des bulles piégées'],
      ['takeaway', 'Le gaz fait lever le pain.'],
    ],
    telltales: 'pâte levure',
  },
  meet: 'Voici',
  calls: {
    book: 'Réservez dès maintenant',
    order: 'Commandez dès maintenant',
    apply: 'Postulez dès maintenant',
    try: 'À vous d’essayer',
    attend: 'On vous attend',
    phone: 'Contactez-nous',
    visit: 'Passez nous voir',
    read: 'Pour en savoir plus',
    see: 'À vous de découvrir',
  },
  titles: {
    offer: 'L’offre',
    prices: 'Côté prix',
    job: 'Le poste',
    event: 'Une date à retenir',
    hours: 'Nos horaires',
    facts: 'En bref',
    bars: 'En comparaison',
    trend: 'Au fil des ans',
    steps: 'Pas à pas',
    cycle: 'Le cycle',
    sum: 'La formule',
    testimonial: 'Ils en parlent',
  },
  learned: 'Maintenant, vous savez',
};

/** For a video that says "tu". A model follows its example sooner than a wish. */
export const familiarFrench: Wording = {
  ...french,
  openers: {
    feeling: 'Tu, Ton, Ta, Tes',
    wish: 'Imagine',
    dedication: 'Pour',
    mood: 'Prends, Respire, Ose, Souffle, Fais, Vas-y, Sois',
  },
  promo: {
    ...french.promo,
    lines: [
      ['question', 'Encore fanée ? Malgré tous tes soins ?'],
      ['moment', 'Lundi matin. Une autre feuille tombe.'],
      ['feeling', 'Tu soupires. Le vert te manque.'],
      ['wish', 'Imagine une jungle. Juste à ta fenêtre.'],
      ...french.promo.lines.slice(4, -1),
      ['mood', 'Respire un peu. Prends ton temps.'],
    ],
  },
  calls: {
    book: 'Réserve dès maintenant',
    order: 'Commande dès maintenant',
    apply: 'Postule dès maintenant',
    try: 'À toi d’essayer',
    attend: 'On t’attend',
    phone: 'Contacte-nous',
    visit: 'Passe nous voir',
    read: 'Pour en savoir plus',
    see: 'À toi de découvrir',
  },
  learned: 'Maintenant, tu sais',
};
