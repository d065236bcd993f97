export const unlock = {
  title: 'Ontgrendelen',
  heading: 'Eén keer betalen.\nGeen abonnement.',
  unlockedHeading: 'Alles is ontgrendeld',
  exports: 'Onbeperkt shows maken en exporteren',
  editor: 'De sequentie-editor, op computers en brede schermen',
  devices: 'Op al je apparaten',
  buy: 'Kopen',
  buyFor: (price: string) => `Kopen voor ${price}`,
  restore: 'Aankoop herstellen',
  answers: {
    not_owned: 'De store heeft geen aankoop voor dit account gevonden.',
    pending:
      'De aankoop wacht op goedkeuring of betaling. Zodra dat rond is, wordt de app ontgrendeld.',
    failed: 'De aankoop is niet gelukt. Controleer je betaalmethode en probeer het opnieuw.',
    unreachable: 'De store is niet bereikbaar. Probeer later ‘Aankoop herstellen’.',
  },
  inBrowser: 'Ontgrendelen in een browser',
  fromPhoneTitle: 'Neem je aankoop mee van je telefoon',
  fromPhone:
    'Een browser heeft geen store. Doe de aankoop op je telefoon of tablet. Synchroniseer daarna hier bij Instellingen de bibliotheek, of zet de back-up ervan terug.',
  selfHostTitle: 'Of host de app zelf',
  selfHost: 'In de versie die je zelf host, is alles ontgrendeld. Start die met:',
  openSettings: 'Instellingen openen',
};
