import { count } from './numbers';

export const sync = {
  title: 'Synchronisatie',
  switchLabel: { iCloud: 'Synchroniseren met iCloud', folder: 'Synchroniseren via een map' },
  switchHint: 'Houdt je shows en nummers gelijk op al je apparaten.',
  howTo: {
    iCloud:
      'Zet dit hier en op je andere Apple-apparaten aan. Kies op een computer de map ‘car-light-show’ in iCloud Drive.',
    folder:
      'Kies een map die door een clouddienst wordt bijgehouden, op elk apparaat dezelfde. Moet er een iPhone of iPad meedoen, kies dan ‘car-light-show’ in iCloud Drive.',
  },
  unsupportedTitle: 'Deze browser kan geen mappen openen',
  unsupported:
    'Synchroniseren werkt alleen in Chrome of Edge. Je kunt je shows ook overzetten door op het ene apparaat een back-up te maken en die op het andere terug te zetten.',

  off: 'Synchronisatie staat uit',
  refusals: {
    signed_out:
      'Dit apparaat is niet ingelogd bij iCloud, of iCloud Drive staat uit voor deze app. Je bibliotheek is er nog.',
    other_account:
      'Dit is mogelijk niet het iCloud-account waarvoor je synchronisatie hebt aangezet. Er is daarom niets naartoe gestuurd. Je bibliotheek is er nog.',
    no_permission:
      'De app heeft geen toegang meer tot de synchronisatiemap. Je bibliotheek is er nog.',
  },
  turnOnAgain: 'Weer aanzetten',
  leaveOff: 'Uit laten',
  upToDate: 'Alles is bijgewerkt',
  syncing: 'Bezig met synchroniseren',
  waiting: 'Wacht op synchronisatie',
  waits: {
    unreachable:
      'De synchronisatiemap is niet bereikbaar. Je wijzigingen staan hier veilig en worden verstuurd zodra de map er weer is.',
    no_space: 'Er is niet genoeg ruimte op dit apparaat of in de synchronisatiemap.',
    not_here_yet: 'Sommige bestanden van je andere apparaten zijn nog niet binnen.',
  },
  syncNow: 'Nu synchroniseren',
  changeFolder: 'Andere map kiezen',

  rejected: {
    damaged: (fileCount: number) =>
      count(fileCount, 'bestand is onleesbaar', 'bestanden zijn onleesbaar'),
    too_new: (fileCount: number) =>
      `${count(fileCount, 'bestand komt', 'bestanden komen')} uit een nieuwere versie`,
  },
  rejectedHint: {
    damaged: 'Beschadigd of nog onderweg. De rest wordt gewoon gesynchroniseerd.',
    too_new: 'Werk de app op dit apparaat bij. De rest wordt gewoon gesynchroniseerd.',
  },
  mendDamaged:
    'Blijft een bestand in deze lijst staan, verwijder het dan uit de synchronisatiemap. Een apparaat dat het nog heeft, stuurt het opnieuw.',

  songDownloading: 'Nummer wordt gedownload',
  showUpdated: 'Deze show is op een ander apparaat gewijzigd',
  deletesEverywhere: 'De show wordt ook van je andere apparaten verwijderd.',

  kept: {
    title: 'Bewerkingen terughalen',
    tag: 'Bewaarde bewerkingen',
    explanation:
      'Een andere versie van deze show heeft handmatig bewerkt licht vervangen. Die bewerkingen zijn bewaard.',
    ofDeletedShow: (title: string) =>
      `‘${title}’ is verwijderd terwijl de show op een ander apparaat werd bewerkt.`,
    use: 'Bewerkingen gebruiken',
    used: 'Bewerkingen teruggehaald',
    saveAsShow: 'Opslaan als nieuwe show',
    newTitle: (title: string) => `${title} (bewerkt)`,
    saved: 'Toegevoegd aan de bibliotheek',
    discard: 'Weggooien',
    confirmDiscard: 'Deze bewerkingen weggooien? Dit kun je niet ongedaan maken.',
  },
};
