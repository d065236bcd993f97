import type { Problem } from '@/core/failure';
import { clock } from '../format';
import { wordedBy } from '../wording';
import { fileSize, seconds } from './numbers';
import { violation } from './violations';

export const problem = wordedBy<Problem, 'kind'>('kind', {
  cancelled: () => 'Abgebrochen. Es wurde nichts geändert.',
  song_too_long: (p) =>
    `Dieser Song ist zu lang: Er dauert ${clock(p.durationMs)}, das Auto erlaubt höchstens ${clock(p.maxMs)}.`,
  song_too_short: (p) =>
    `Dieser Song ist zu kurz: Er dauert ${seconds(p.durationMs)}, eine Show braucht mindestens ${seconds(p.minMs)}.`,
  file_too_large: (p) =>
    `Diese Datei ist zu groß: Sie hat ${fileSize(p.bytes)}, erlaubt sind höchstens ${fileSize(p.maxBytes)}.`,
  song_protected: () =>
    'Dieser Song ist kopiergeschützt (DRM) und läuft nur in der App, aus der er stammt. Nimm eine gekaufte Version ohne Kopierschutz.',
  song_silent: () => 'Diese Datei enthält nur Stille. Daraus lässt sich keine Show machen.',
  song_unreadable: () =>
    'Diese Datei ist nicht lesbar. Vielleicht ist sie beschädigt oder keine MP3-, M4A-, AAC- oder WAV-Datei.',
  song_format_unsupported: (p) =>
    `Dateien im Format ${p.format} kann die App nicht lesen. Wandle den Song in MP3, M4A, AAC oder WAV um.`,
  song_missing: () =>
    'Der Song wird geladen. Sobald er auf diesem Gerät ist, kannst du die Show abspielen und exportieren.',
  sequence_refused: (p) => violation(p.violation),
  ffmpeg_missing: () =>
    'Für M4A- und AAC-Dateien brauchst du ffmpeg. Installiere es mit „brew install ffmpeg“ (macOS), „sudo apt install ffmpeg“ (Debian, Ubuntu) oder „winget install ffmpeg“ (Windows).',
  feature_missing: (p) =>
    `Diesem Gerät fehlt eine nötige Funktion (${p.feature}). Ein Update des Systems oder des Browsers kann helfen.`,
  encoder_missing: (p) =>
    `Diesem Gerät fehlt der ${p.codec}-Encoder, der für Videos nötig ist. Aktualisiere das System oder probiere einen anderen Browser.`,
  interrupted: () =>
    'Das System hat den Vorgang unterbrochen. Es wurde nichts geändert; versuche es erneut.',
  storage_full: () =>
    'Der Speicherplatz reicht nicht aus. Lösche Shows oder Dateien, die du nicht mehr brauchst, und versuche es erneut.',
  write_failed: (p) =>
    `Die Dateien konnten nicht gespeichert werden (${p.detail}). Falls sie auf einen USB-Stick sollten, steck ihn wieder ein. Versuch es dann noch einmal.`,
  read_back_differs: () =>
    'Die gespeicherte Show weicht vom Original ab. Vielleicht ist der Stick defekt; probiere einen anderen.',
  folder_misspelled: (p) =>
    `Auf dem Stick liegt ein Ordner „${p.name}“, den das Auto so nicht findet. Benenne ihn in „LightShow“ um und versuche es erneut.`,
  insecure_address: () =>
    'Browser lassen nur sichere Seiten Daten speichern. Öffne diese App über https oder unter localhost.',
  open_elsewhere: () =>
    'Car Light Show ist in einem anderen Tab oder Fenster geöffnet. Schließe die App dort, um hier weiterzumachen.',
  library_too_new: () =>
    'Deine Bibliothek wurde mit einer neueren Version gespeichert. Aktualisiere die App, um sie zu öffnen.',
  backup_unreadable: () =>
    'Diese Datei ist beschädigt oder kein Backup von Car Light Show. Deine Bibliothek ist unverändert.',
  backup_too_new: () =>
    'Dieses Backup stammt aus einer neueren Version. Aktualisiere die App, um es wiederherzustellen.',
  unexpected: (p) => `Etwas ist schiefgelaufen (${p.detail}). Versuche es erneut.`,
});
