import type { Problem } from '@/core/failure';
import { clock } from '../format';
import { wordedBy } from '../wording';
import { fileSize, seconds } from './numbers';
import { violation } from './violations';

export const problem = wordedBy<Problem, 'kind'>('kind', {
  cancelled: () => 'Cancelado. No se ha cambiado nada.',
  song_too_long: (p) =>
    `Esta canción es demasiado larga: dura ${clock(p.durationMs)} y el límite del coche es ${clock(p.maxMs)}.`,
  song_too_short: (p) =>
    `Esta canción es demasiado corta: dura ${seconds(p.durationMs)} y un espectáculo necesita al menos ${seconds(p.minMs)}.`,
  file_too_large: (p) =>
    `Este archivo es demasiado grande: ocupa ${fileSize(p.bytes)} y el límite es ${fileSize(p.maxBytes)}.`,
  song_protected: () =>
    'Esta canción tiene protección anticopia (DRM) y solo suena en su propia app. Usa una copia comprada sin protección.',
  song_silent: () =>
    'Este archivo solo contiene silencio, así que no hay con qué crear un espectáculo.',
  song_unreadable: () =>
    'No se puede leer este archivo. Puede que esté dañado o que no sea MP3, M4A, AAC ni WAV.',
  song_format_unsupported: (p) =>
    `No se puede leer este archivo porque es ${p.format}. Conviértelo a MP3, M4A, AAC o WAV.`,
  song_missing: () =>
    'Descargando la canción. Podrás reproducir y exportar el espectáculo cuando llegue a este dispositivo.',
  sequence_refused: (p) => violation(p.violation),
  ffmpeg_missing: () =>
    'Para leer archivos M4A y AAC hace falta ffmpeg. Instálalo con «brew install ffmpeg» (macOS), «sudo apt install ffmpeg» (Debian, Ubuntu) o «winget install ffmpeg» (Windows).',
  feature_missing: (p) =>
    `A este dispositivo le falta una función necesaria (${p.feature}). Prueba a actualizar el sistema o el navegador.`,
  encoder_missing: (p) =>
    `Este dispositivo no tiene el codificador ${p.codec} que hace falta para crear vídeos. Actualiza el sistema o prueba con otro navegador.`,
  interrupted: () =>
    'El sistema ha interrumpido la tarea. No se ha cambiado nada; vuelve a intentarlo.',
  storage_full: () =>
    'No hay espacio suficiente. Elimina espectáculos o archivos que ya no necesites y vuelve a intentarlo.',
  write_failed: (p) =>
    `No se han podido guardar los archivos (${p.detail}). Si iban a una memoria USB, vuelve a conectarla. Después, inténtalo de nuevo.`,
  read_back_differs: () =>
    'El espectáculo guardado no coincide con el original. Puede que el USB esté defectuoso; prueba con otro.',
  folder_misspelled: (p) =>
    `El USB tiene una carpeta llamada «${p.name}», que el coche no encontrará. Cámbiale el nombre a «LightShow» y vuelve a intentarlo.`,
  insecure_address: () =>
    'El navegador solo deja guardar datos a las páginas seguras. Abre esta app con https o en localhost.',
  open_elsewhere: () =>
    'Tienes Car Light Show en otra pestaña o ventana. Ciérrala para continuar aquí.',
  library_too_new: () =>
    'Tu biblioteca se guardó con una versión más reciente. Actualiza la app para abrirla.',
  backup_unreadable: () =>
    'Este archivo está dañado o no es una copia de seguridad de Car Light Show. Tu biblioteca no ha cambiado.',
  backup_too_new: () =>
    'Esta copia de seguridad es de una versión más reciente. Actualiza la app para restaurarla.',
  unexpected: (p) => `Algo ha salido mal (${p.detail}). Vuelve a intentarlo.`,
});
