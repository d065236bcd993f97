import { number } from './numbers';

export const setup = {
  title: 'Configuración',
  song: 'Canción',
  showTitle: 'Título',
  titleMissing: 'Ponle un título al espectáculo.',
  car: 'Tu coche',
  lights: 'Luces',
  intensity: 'Intensidad',
  intensities: {
    calm: { name: 'Suave', hint: 'Fundidos lentos y pocas luces a la vez.' },
    normal: {
      name: 'Normal',
      hint: 'Sigue el ritmo y reserva lo mejor para los grandes momentos.',
    },
    wild: { name: 'A tope', hint: 'Rápido y con todo, en cada golpe.' },
  },
  tempoFeel: 'Velocidad',
  tempoFeels: { half: 'Mitad', detected: 'Original', double: 'Doble' },
  closures: 'Partes móviles',
  toggles: {
    mirrors: { name: 'Retrovisores', hint: 'Se pliegan en los pasajes tranquilos.' },
    windows: {
      name: 'Ventanillas',
      hint: 'Suben y bajan al ritmo. Cuidado con las manos y las mascotas.',
    },
    doors: {
      name: 'Puertas de ala de halcón',
      hint: 'Se abren para el final. Necesitan espacio por encima y a los lados.',
    },
    chargePort: { name: 'Puerto de carga', hint: 'Luce un arcoíris en el último estribillo.' },
  },
  seed: 'Variante',
  seedHint: 'La misma canción y el mismo número dan siempre el mismo espectáculo.',
  seedWrong: (max: number) => `Escribe un número entero entre 0 y ${number(max)}.`,
  newSeed: 'Variante al azar',
  trimStart: 'Inicio',
  trimEnd: 'Fin',
  trimStartHandle: 'Recortar el inicio',
  trimEndHandle: 'Recortar el final',
  trimHint:
    'Arrastra los extremos para usar solo una parte de la canción. Cada corte lleva un fundido.',
  timeWrong: (from: string, to: string) => `Escribe un tiempo entre ${from} y ${to}.`,
  generate: 'Generar',
  apply: 'Aplicar',
  openShow: 'Abrir espectáculo',
  leaveTitle: '¿Salir de Configuración?',
  leaveMessage: 'Se perderá lo que has cambiado aquí.',
  leave: 'Salir',
  discardEditsTitle: '¿Descartar tus cambios?',
  discardEditsMessage:
    'Has editado este espectáculo a mano. Una variante nueva reemplazará esos cambios.',
  discardEdits: 'Descartar cambios',
};
