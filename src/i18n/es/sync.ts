import { count } from './numbers';

export const sync = {
  title: 'Sincronización',
  switchLabel: { iCloud: 'Sincronizar con iCloud', folder: 'Sincronizar con una carpeta' },
  switchHint: 'Ten los mismos espectáculos y canciones en todos tus dispositivos.',
  howTo: {
    iCloud:
      'Actívala aquí y en tus otros dispositivos Apple. En un ordenador, elige la carpeta «car-light-show» de iCloud Drive.',
    folder:
      'Elige una carpeta que se sincronice con la nube, la misma en cada dispositivo. Para incluir un iPhone o un iPad, elige «car-light-show» en iCloud Drive.',
  },
  unsupportedTitle: 'Este navegador no puede abrir carpetas',
  unsupported:
    'Para sincronizar necesitas Chrome o Edge. También puedes pasar tus espectáculos creando una copia de seguridad en un dispositivo y restaurándola en el otro.',

  off: 'Sincronización desactivada',
  refusals: {
    signed_out:
      'No has iniciado sesión en iCloud en este dispositivo, o iCloud Drive está desactivado para esta app. Tu biblioteca sigue aquí.',
    other_account:
      'Puede que esta no sea la cuenta de iCloud para la que activaste la sincronización, así que no se le ha enviado nada. Tu biblioteca sigue aquí.',
    no_permission:
      'La app ya no tiene permiso para usar la carpeta de sincronización. Tu biblioteca sigue aquí.',
  },
  turnOnAgain: 'Volver a activar',
  leaveOff: 'Dejar desactivada',
  upToDate: 'Todo al día',
  syncing: 'Sincronizando',
  waiting: 'Sincronización en espera',
  waits: {
    unreachable:
      'No se puede acceder a la carpeta de sincronización. Tus cambios están a salvo aquí y se enviarán cuando vuelva a estar disponible.',
    no_space: 'No hay espacio suficiente en este dispositivo o en la carpeta de sincronización.',
    not_here_yet: 'Aún no han llegado algunos archivos de tus otros dispositivos.',
  },
  syncNow: 'Sincronizar ahora',
  changeFolder: 'Cambiar de carpeta',

  rejected: {
    damaged: (fileCount: number) =>
      count(fileCount, 'archivo no se puede leer', 'archivos no se pueden leer'),
    too_new: (fileCount: number) =>
      `${count(fileCount, 'archivo es', 'archivos son')} de una versión más reciente`,
  },
  rejectedHint: {
    damaged: 'Hay datos dañados o aún en camino. Todo lo demás se sincroniza.',
    too_new: 'Actualiza la app en este dispositivo. Todo lo demás se sincroniza.',
  },
  mendDamaged:
    'Si un archivo no desaparece de esta lista, elimínalo de la carpeta de sincronización. El dispositivo que lo tenga volverá a enviarlo.',

  songDownloading: 'Descargando canción',
  showUpdated: 'Este espectáculo se ha actualizado desde otro dispositivo',
  deletesEverywhere: 'También se eliminará de tus otros dispositivos.',

  kept: {
    title: 'Recuperar cambios',
    tag: 'Cambios por recuperar',
    explanation:
      'Otra versión de este espectáculo ha reemplazado luces editadas a mano. Esos cambios se han conservado.',
    ofDeletedShow: (title: string) =>
      `«${title}» se eliminó mientras se editaba en otro dispositivo.`,
    use: 'Usar estos cambios',
    used: 'Cambios recuperados',
    saveAsShow: 'Guardar como nuevo',
    newTitle: (title: string) => `${title} (editado)`,
    saved: 'Añadido a la biblioteca',
    discard: 'Descartar',
    confirmDiscard: '¿Descartar estos cambios? No se puede deshacer.',
  },
};
