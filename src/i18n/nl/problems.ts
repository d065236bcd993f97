import type { Problem } from '@/core/failure';
import { clock } from '../format';
import { wordedBy } from '../wording';
import { fileSize, seconds } from './numbers';
import { violation } from './violations';

export const problem = wordedBy<Problem, 'kind'>('kind', {
  cancelled: () => 'Geannuleerd. Er is niets gewijzigd.',
  song_too_long: (p) =>
    `Dit nummer is te lang: het duurt ${clock(p.durationMs)} en de limiet van de auto is ${clock(p.maxMs)}.`,
  song_too_short: (p) =>
    `Dit nummer is te kort: het duurt ${seconds(p.durationMs)} en voor een show is minstens ${seconds(p.minMs)} nodig.`,
  file_too_large: (p) =>
    `Dit bestand is te groot: het is ${fileSize(p.bytes)} en de limiet is ${fileSize(p.maxBytes)}.`,
  song_protected: () =>
    'Dit nummer is tegen kopiëren beveiligd (DRM) en speelt alleen af in de app waar het vandaan komt. Gebruik een gekochte versie zonder beveiliging.',
  song_silent: () => 'Dit bestand bevat alleen stilte, dus er valt geen show van te maken.',
  song_unreadable: () =>
    'Dit bestand is onleesbaar. Misschien is het beschadigd, of is het geen mp3, m4a, aac of wav.',
  song_format_unsupported: (p) =>
    `De app kan geen ${p.format} lezen. Zet het bestand om naar mp3, m4a, aac of wav.`,
  song_missing: () =>
    'Het nummer wordt gedownload. Zodra het op dit apparaat staat, kun je de show afspelen en exporteren.',
  sequence_refused: (p) => violation(p.violation),
  ffmpeg_missing: () =>
    'Voor m4a- en aac-bestanden heb je ffmpeg nodig. Installeer het met ‘brew install ffmpeg’ (macOS), ‘sudo apt install ffmpeg’ (Debian, Ubuntu) of ‘winget install ffmpeg’ (Windows).',
  feature_missing: (p) =>
    `Dit apparaat mist een functie die hiervoor nodig is (${p.feature}). Een update van het systeem of de browser kan helpen.`,
  encoder_missing: (p) =>
    `Dit apparaat heeft geen ${p.codec}-encoder, en die is nodig voor een video. Werk het systeem bij of probeer een andere browser.`,
  interrupted: () =>
    'Het systeem heeft dit voortijdig onderbroken. Er is niets gewijzigd; probeer het opnieuw.',
  storage_full: () =>
    'Er is niet genoeg opslagruimte. Verwijder shows of bestanden die je niet meer nodig hebt en probeer het opnieuw.',
  write_failed: (p) =>
    `De bestanden konden niet worden opgeslagen (${p.detail}). Moesten ze naar een USB-stick? Sluit die opnieuw aan en probeer het nog eens.`,
  read_back_differs: () =>
    'De opgeslagen show wijkt af van het origineel. Misschien is de stick defect; probeer een andere.',
  folder_misspelled: (p) =>
    `Op de stick staat een map ‘${p.name}’, die de auto zo niet vindt. Wijzig de naam in ‘LightShow’ en probeer het opnieuw.`,
  insecure_address: () =>
    'Een browser laat alleen beveiligde pagina’s gegevens opslaan. Open deze app via https of op localhost.',
  open_elsewhere: () =>
    'Car Light Show is geopend in een ander tabblad of venster. Sluit dat om hier verder te gaan.',
  library_too_new: () =>
    'Je bibliotheek is opgeslagen met een nieuwere versie. Werk de app bij om de bibliotheek te openen.',
  backup_unreadable: () =>
    'Dit bestand is beschadigd of is geen back-up van Car Light Show. Je bibliotheek is niet gewijzigd.',
  backup_too_new: () =>
    'Deze back-up komt uit een nieuwere versie. Werk de app bij om hem terug te zetten.',
  unexpected: (p) => `Er is iets misgegaan (${p.detail}). Probeer het opnieuw.`,
});
