import { count, number, seconds } from './numbers';

export const preview = {
  stage: (car: string) => `Vista previa del espectáculo: ${car}`,
  play: 'Reproducir',
  pause: 'Pausar',
  position: 'Posición en la canción',
  reroll: 'Variar',
  edit: 'Editar',
  previousTake: 'Anterior',
  seed: (seed: number) => `Variante ${seed}`,
  imported: 'Importado',
  enlarge: 'Ver en grande',
  makeYourOwn: 'Crea tu espectáculo',
  camera: 'Cámara',
  cameras: { auto: 'Auto', front: 'Frontal', side: 'Lateral', rear: 'Trasera' },
  options: 'Opciones de vista previa',
  paint: 'Pintura',
  paints: {
    white: 'Blanco',
    silver: 'Plata',
    grey: 'Gris',
    black: 'Negro',
    blue: 'Azul',
    red: 'Rojo',
  },
  delay: 'Retardo del altavoz',
  delayHint:
    'Auméntalo si las luces se adelantan al sonido con un altavoz Bluetooth. Solo afecta a la vista previa.',
  closureGroups: {
    door: 'Puertas',
    mirror: 'Espejos',
    window: 'Ventanillas',
    handle: 'Manillas',
    port: 'Carga',
  },
  flashTitle: 'Destellos de luz',
  flashMessage:
    'Los espectáculos tienen destellos intensos, aquí y en el coche. Pueden afectar a personas con epilepsia fotosensible, así que avisa a quien vaya a verlos.',
  flashAccept: 'Ver el espectáculo',
  testWait: 'Empezando',
  testFadeIn: (fadeMs: number) => `Faros interiores: fundido de entrada, ${seconds(fadeMs)}`,
  testFadeOut: (fadeMs: number) => `Faros interiores: fundido de salida, ${seconds(fadeMs)}`,
};

export const budgets = {
  title: 'Límites del coche',
  states: { ok: 'Listo para el coche', warn: 'Funciona, con avisos', fail: 'Supera los límites' },
  andMore: (more: number) => `Y ${number(more)} avisos más como estos.`,
  usedOf: (used: string, max: string) => `${used} de ${max}`,
  duty: 'Luz más usada en 10 segundos',
  flashes: 'Destellos de todo el coche por segundo',
  commands: (part: string) => `${part}: órdenes`,
  ownRules:
    'Los límites de duración y de órdenes son del fabricante. Los de tiempo de encendido y destellos los ponemos nosotros, por precaución.',
};

export const fleet = {
  title: 'Flota',
  cars: (carCount: number) => count(carCount, 'coche', 'coches'),
  carsHeading: 'Coches',
  more: (car: string) => `Uno más: ${car}`,
  fewer: (car: string) => `Uno menos: ${car}`,
  layout: 'Formación',
  layouts: { rows: 'Filas', circle: 'Círculo' },
  wash: 'Efecto ola',
  washHint:
    'Cada coche empieza con este retardo respecto al anterior. Los coches de verdad empiezan a la vez; la ola es solo para la pantalla.',
  emptyTitle: 'El escenario está vacío',
  emptyDetail: 'Añade un coche de cualquier modelo para ver tu flota.',
  film: 'Filmar esta flota',
  present: 'Presentar',
  holdToExit: 'Mantén pulsado para salir',
};
