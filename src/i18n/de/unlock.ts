export const unlock = {
  title: 'Freischalten',
  heading: 'Einmal kaufen.\nKein Abo.',
  unlockedHeading: 'Alles ist freigeschaltet',
  exports: 'Beliebig viele Shows und Exporte',
  editor: 'Der Sequenz-Editor für Computer und breite Bildschirme',
  devices: 'Auf all deinen Geräten',
  buy: 'Kaufen',
  buyFor: (price: string) => `Für ${price} kaufen`,
  restore: 'Kauf wiederherstellen',
  answers: {
    not_owned: 'Der Store kennt für dieses Konto keinen Kauf.',
    pending:
      'Der Kauf muss noch genehmigt oder bezahlt werden. Danach wird die App sofort freigeschaltet.',
    failed: 'Der Kauf hat nicht geklappt. Prüfe deine Zahlungsmethode und versuche es erneut.',
    unreachable: 'Der Store ist nicht erreichbar. Versuche es später mit „Kauf wiederherstellen“.',
  },
  inBrowser: 'Im Browser freischalten',
  fromPhoneTitle: 'Aus der Handy-App übernehmen',
  fromPhone:
    'Im Browser gibt es keinen Store. Kaufe die Freischaltung auf deinem Handy oder Tablet. Synchronisiere dann hier in den Einstellungen die Bibliothek oder stelle ihr Backup wieder her.',
  selfHostTitle: 'Oder selbst hosten',
  selfHost: 'In der selbst gehosteten Version ist alles freigeschaltet. Starte sie mit:',
  openSettings: 'Einstellungen öffnen',
};
