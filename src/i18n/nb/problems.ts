import type { Problem } from '@/core/failure';
import { clock } from '../format';
import { wordedBy } from '../wording';
import { fileSize, seconds } from './numbers';
import { violation } from './violations';

export const problem = wordedBy<Problem, 'kind'>('kind', {
  cancelled: () => 'Avbrutt. Ingenting ble endret.',
  song_too_long: (p) =>
    `Låten er for lang: Den varer ${clock(p.durationMs)}, og bilens grense er ${clock(p.maxMs)}.`,
  song_too_short: (p) =>
    `Låten er for kort: Den varer ${seconds(p.durationMs)}, og et show trenger minst ${seconds(p.minMs)}.`,
  file_too_large: (p) =>
    `Filen er for stor: Den er på ${fileSize(p.bytes)}, og grensen er ${fileSize(p.maxBytes)}.`,
  song_protected: () =>
    'Låten er kopibeskyttet (DRM) og kan bare spilles i appen den kommer fra. Bruk en kjøpt utgave uten kopibeskyttelse.',
  song_silent: () => 'Filen er helt stille, så det er ingenting å lage et show av.',
  song_unreadable: () =>
    'Kan ikke lese filen. Kanskje den er skadet eller ikke er en MP3-, M4A-, AAC- eller WAV-fil.',
  song_format_unsupported: (p) =>
    `Kan ikke lese filer i formatet ${p.format}. Konverter låten til MP3, M4A, AAC eller WAV.`,
  song_missing: () =>
    'Låten lastes ned. Du kan spille og eksportere showet så snart den er synkronisert til denne enheten.',
  sequence_refused: (p) => violation(p.violation),
  ffmpeg_missing: () =>
    'Du trenger ffmpeg for å lese M4A- og AAC-filer. Installer det med «brew install ffmpeg» (macOS), «sudo apt install ffmpeg» (Debian, Ubuntu) eller «winget install ffmpeg» (Windows).',
  feature_missing: (p) =>
    `Denne enheten mangler en nødvendig funksjon (${p.feature}). Det kan hjelpe å oppdatere systemet eller nettleseren.`,
  encoder_missing: (p) =>
    `Denne enheten mangler ${p.codec}-koderen som trengs for å lage video. Oppdater systemet, eller prøv en annen nettleser.`,
  interrupted: () => 'Systemet avbrøt dette før det var ferdig. Ingenting ble endret; prøv igjen.',
  storage_full: () =>
    'Det er ikke nok ledig lagringsplass. Slett show eller filer du ikke trenger lenger, og prøv igjen.',
  write_failed: (p) =>
    `Kunne ikke lagre filene (${p.detail}). Hvis de skulle til en minnepinne, kobler du den til på nytt. Prøv så igjen.`,
  read_back_differs: () =>
    'Det lagrede showet er ikke likt originalen. Minnepinnen kan være defekt; prøv en annen.',
  folder_misspelled: (p) =>
    `Minnepinnen har en mappe som heter «${p.name}», og den vil ikke bilen finne. Endre navnet til «LightShow» og prøv igjen.`,
  insecure_address: () =>
    'Nettleseren lar bare sikre sider lagre data. Åpne appen via https eller på localhost.',
  open_elsewhere: () =>
    'Car Light Show er åpen i en annen fane eller et annet vindu. Lukk appen der for å fortsette her.',
  library_too_new: () =>
    'Biblioteket ditt er lagret med en nyere versjon. Oppdater appen for å åpne det.',
  backup_unreadable: () =>
    'Filen er skadet eller er ikke en sikkerhetskopi fra Car Light Show. Biblioteket ditt er ikke endret.',
  backup_too_new: () =>
    'Sikkerhetskopien er fra en nyere versjon. Oppdater appen for å gjenopprette den.',
  unexpected: (p) => `Noe gikk galt (${p.detail}). Prøv igjen.`,
});
