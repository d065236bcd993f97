export const unlock = {
  title: 'Lås opp',
  heading: 'Betal én gang.\nUten abonnement.',
  unlockedHeading: 'Alt er låst opp',
  exports: 'Så mange show og eksporter du vil',
  editor: 'Sekvensredigering på datamaskin og brede skjermer',
  devices: 'På alle enhetene dine',
  buy: 'Kjøp',
  buyFor: (price: string) => `Kjøp for ${price}`,
  restore: 'Gjenopprett kjøp',
  answers: {
    not_owned: 'Butikken finner ingen kjøp på denne kontoen.',
    pending:
      'Kjøpet venter på godkjenning eller betaling. Appen låses opp så snart det er i orden.',
    failed: 'Kjøpet ble ikke gjennomført. Sjekk betalingsmåten og prøv igjen.',
    unreachable: 'Fikk ikke kontakt med butikken. Prøv «Gjenopprett kjøp» senere.',
  },
  inBrowser: 'Lås opp i nettleseren',
  fromPhoneTitle: 'Ta med kjøpet fra mobilen',
  fromPhone:
    'Nettleseren har ingen butikk. Gjør kjøpet på mobilen eller nettbrettet. Synkroniser så biblioteket, eller gjenopprett en sikkerhetskopi av det, her under Innstillinger.',
  selfHostTitle: 'Eller kjør appen på egen server',
  selfHost: 'I utgaven du drifter selv, er alt låst opp. Start den med:',
  openSettings: 'Åpne Innstillinger',
};
