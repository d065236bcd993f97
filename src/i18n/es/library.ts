import { FREE_EXPORTS } from '@/core/purchase/entitlement';

export const library = {
  title: 'Biblioteca',
  newShow: 'Nuevo espectáculo',
  emptyTitle: 'Añade una canción y crea tu primer espectáculo',
  emptyDetail: 'Solo tarda unos segundos, y la canción no sale de este dispositivo.',
  sample: 'Ejemplo',
  sampleSong: 'Un espectáculo listo para probar',
  lampTest: 'Prueba de luces',
  search: 'Buscar espectáculos',
  noMatch: (query: string) => `No hay resultados para «${query}»`,
  noMatchDetail: 'Busca por título, canción, artista o coche.',
  edited: (when: string) => `Editado ${when}`,
  freeExportsLeft: (left: number) =>
    `${left === 1 ? 'Queda' : 'Quedan'} ${left} de ${FREE_EXPORTS} exportaciones gratis`,
  unlocked: 'App desbloqueada',
  actionsFor: (title: string) => `Opciones de ${title}`,
  rename: 'Cambiar nombre',
  duplicate: 'Duplicar',
  delete: 'Eliminar',
  deleteTitle: (title: string) => `¿Eliminar «${title}»?`,
  deleteMessage:
    'No se puede deshacer. Tu archivo de música y las copias que tengas en un USB se conservan.',
  dropHere: 'Suelta la canción para crear un espectáculo',
};
