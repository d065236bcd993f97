import { FREE_EXPORTS } from '@/core/purchase/entitlement';

export const exporting = {
  title: 'Exportar',
  valid: 'Este espectáculo supera todas las comprobaciones.',
  invalid: 'El coche rechazaría este espectáculo. Corrige lo siguiente para poder exportarlo.',
  fix: 'Corregir en el editor',
  warned: 'El coche acepta este espectáculo, pero ten en cuenta lo siguiente.',
  previewOnly:
    'El ejemplo solo se puede ver aquí. Crea un espectáculo con una canción tuya para llevarlo al coche.',
  freeExportsUsed: (used: number) => `Has usado ${used} de ${FREE_EXPORTS}`,
  spendsOne: 'Este espectáculo gasta una; volver a exportarlo es gratis.',
  alreadyCounted: 'Este espectáculo ya está contado, así que puedes volver a exportarlo gratis.',
  needsUnlock: 'Desbloquea la app una sola vez y exporta cuanto quieras.',
  oldSoftware:
    'Este espectáculo dura más de 5 minutos, y un coche con software antiguo podría rechazarlo. Actualiza el coche o recorta la canción en Configuración.',
  ownName: 'Usar el título como nombre de archivo',
  ownNameHint:
    'Para tener varios espectáculos en un USB. Requiere el software 2023.44.25 o posterior.',
  plugInTitle: 'Conecta la memoria USB',
  plugIn: 'Cuando se te pregunte dónde guardar, elige el propio USB.',
  saveToDrive: 'Guardar en el USB',
  share: 'Compartir',
  wasSentTitle: '¿Has enviado el espectáculo?',
  wasSentMessage:
    'Android no nos lo indica. Si no lo has enviado, elige Cancelar: no gasta ninguna exportación.',
  wasSent: 'Sí, lo he enviado',
  download: 'Descargar en ZIP',
  writing: 'Guardando el espectáculo',
  driveFull:
    'El USB está lleno. Un espectáculo ocupa unos 11 MB por minuto: libera espacio en el USB o usa otro.',
  delivered: {
    saved: {
      title: 'Guardado y comprobado',
      detail:
        'Expulsa el USB y llévalo al coche. Si has elegido otra carpeta, copia LightShow desde allí a la raíz del USB.',
    },
    shared: {
      title: 'Enviado',
      detail:
        'Comprueba que el USB quede como en la imagen. Algunas apps no conservan la carpeta; en ese caso, crea una llamada LightShow.',
    },
    downloaded: {
      title: 'Descargado',
      detail: 'Descomprímelo y copia la carpeta LightShow a la raíz del USB, como en la imagen.',
    },
  },
  again: 'Volver a exportar',
  dashcamTitle: 'Este es el USB de la dashcam',
  dashcamMessage:
    'El coche ignora los espectáculos de luces si el USB tiene una carpeta TeslaCam. Usa otro USB o una segunda partición y deja tus grabaciones donde están.',
  saveAnyway: 'Guardar aquí igualmente',
  takenTitle: 'Ya hay un espectáculo en el USB',
  takenMessage: (name: string) =>
    `Se llama «${name}». Con el software 2023.44.25 o posterior, el coche muestra los dos; con uno anterior, solo reproduce el que se llama «lightshow».`,
  keepBoth: (name: string) => `Añadir como «${name}»`,
  replace: 'Reemplazar',
  layout: 'En el USB',
  drive: 'Memoria USB',
  driveHint: 'exFAT o FAT32, sin carpeta TeslaCam',
  inTheCar: 'En el coche',
  steps: {
    park: 'Aparca al aire libre, con espacio alrededor del coche.',
    plug: 'Conecta el USB a un puerto delantero o al de la guantera y espera unos segundos.',
    open: 'Abre Caja de juguetes (Toybox) › Espectáculo de luces › Programar espectáculo.',
    choose:
      'Elige tu espectáculo, el volumen y la hora de inicio. Activa «Movimientos de baile» para usar las partes móviles.',
    leave: 'Confirma, sal y cierra las puertas. Es normal oír un golpe grave antes de empezar.',
  },
  clearance: 'Espacio para las puertas',
  clearanceDetail:
    'Este espectáculo abre las puertas o el portón trasero. Deja libres 2,5 m de altura y 1 m alrededor del coche, y que nadie se acerque.',
  clearanceHeight: '2,5 m',
  clearanceSide: '1 m',
  trouble: '¿No funciona en el coche?',
};
