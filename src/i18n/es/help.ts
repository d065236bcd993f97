export const help = {
  title: 'Ayuda',
  lampTestHint: 'Un espectáculo gratuito que enciende las luces una a una, sin mover nada',
  howToStart: '¿Cómo inicio el espectáculo?',
  topics: {
    drive: {
      title: 'La memoria USB',
      entries: {
        files: {
          question: '¿Qué archivos van en el USB?',
          answer:
            'Dos, con el mismo nombre: lightshow.fseq y lightshow.wav. Van en una carpeta llamada exactamente LightShow, en la raíz del USB. «Guardar en el USB» lo hace todo por ti.',
        },
        notListed: {
          question: 'Mi espectáculo no aparece en el coche',
          answer:
            '1. El USB debe tener formato exFAT o FAT32 («MS-DOS FAT» en un Mac), no NTFS.\n2. La carpeta debe llamarse LightShow y no estar dentro de otra.\n3. Comprueba que no haya extensiones repetidas, como lightshow.wav.wav.\n4. El USB no puede contener una carpeta TeslaCam ni actualizaciones de mapas o de software.\n5. Prueba el puerto de la guantera; algunos de la consola solo cargan.\n6. Prueba con otro USB.',
        },
        dashcam: {
          question: '¿Puedo usar el USB de la dashcam?',
          answer:
            'El coche ignora los espectáculos si el USB tiene una carpeta TeslaCam. Usa otro USB o una segunda partición y no toques tus grabaciones. La música también debe ir en su propio USB o partición.',
        },
        vanished: {
          question: 'Mi espectáculo ha desaparecido del menú del coche',
          answer:
            'Reinicia la pantalla: con el coche en P, mantén pulsados los dos botones de desplazamiento hasta que se apague. Si no se arregla, deja en el USB un solo espectáculo, llamado lightshow.',
        },
        several: {
          question: '¿Puedo tener varios espectáculos en un USB?',
          answer:
            'Sí, a partir del software 2023.44.25. Los dos archivos de cada espectáculo deben llamarse igual. Activa «Usar el título como nombre de archivo» al exportar, o cámbiales tú el nombre. La app siempre pregunta antes de reemplazar un espectáculo.',
        },
      },
    },
    car: {
      title: 'En el coche',
      entries: {
        supported: {
          question: '¿Qué coches son compatibles?',
          answer:
            'Model 3, Model Y, Cybertruck y los Model S y X de 2021 en adelante, con el software 2021.44.25 o posterior. Los Model S y X anteriores no admiten espectáculos personalizados.',
        },
        wontStart: {
          question: 'El espectáculo aparece, pero no empieza',
          answer:
            'Sal del coche y cierra todas las puertas, el maletero delantero y el portón trasero. Cuelga cualquier llamada o videollamada en los móviles vinculados al coche.',
        },
        thump: {
          question: 'Suena un golpe fuerte antes de empezar',
          answer: 'Es normal. El coche lo usa para sincronizar la luz y el sonido.',
        },
        late: {
          question: 'Las luces van con retraso o la música se entrecorta',
          answer:
            'La app exporta un WAV estándar a 44,1 kHz, que es lo que mejor reproduce el coche, y no añade ningún desfase. Usa el WAV que venía con la secuencia. Después, prueba a repetir el espectáculo, a usar un USB más rápido o a desactivar «Movimientos de baile».',
        },
        tooLong: {
          question: 'El coche dice que el espectáculo es demasiado largo',
          answer:
            'El software antiguo solo admite 5 minutos y un número limitado de cambios. Actualiza el coche, o recorta la canción y elige «Suave» en Configuración. Antes de cada exportación se comprueban los límites actuales.',
        },
        stops: {
          question: 'El espectáculo se corta o una puerta retrocede',
          answer:
            'Un Model X puede detenerse si una ventanilla se mueve a la vez que una puerta, y el portón puede volver a cerrarse si baila antes de estar abierto. La app comprueba ambas cosas y no mueve nada en los primeros 5 segundos. Si aun así ocurre, desactiva «Movimientos de baile» en el coche o todas las partes móviles en Configuración.',
        },
        together: {
          question: '¿Cómo se sincronizan varios coches?',
          answer:
            'Pon en cada coche un USB con el espectáculo y prográmalo a la misma hora en todos. Empezarán a la vez; el efecto ola de la flota es solo para la pantalla.',
        },
      },
    },
    lamps: {
      title: 'Luces',
      entries: {
        differs: {
          question: 'Mi coche no se ve como en la vista previa',
          answer:
            'Elige tu coche exacto en Configuración: de un modelo a otro cambia qué luces hay, cuáles se atenúan y cuáles van unidas. También influyen el acabado y el país, así que ninguna vista previa es exacta. La prueba de luces muestra lo que hace tu coche, con todos los fundidos.',
        },
        fades: {
          question: 'Un fundido de salida no hace nada',
          answer:
            'Una luz tiene que estar encendida para apagarse poco a poco, y muchas no admiten fundidos. Los espectáculos generados ya lo tienen en cuenta, y los importados se ven en la vista previa tal como los reproduciría el coche. La app llama a los fundidos y los movimientos por su nombre: no hay porcentajes que memorizar.',
        },
        model3: {
          question: 'Model 3: pilotos, faros y firma luminosa',
          answer:
            'En los coches anteriores a octubre de 2020, los dos pilotos traseros y la luz de matrícula van unidos. En los más nuevos, los faros interiores y exteriores pueden estar intercambiados. El Highland no tiene firma luminosa independiente, así que el ritmo lo marcan sus luces diurnas.',
        },
        modelY: {
          question: 'Model Y Juniper: las barras de luz',
          answer:
            'No hay un esquema de luces oficial, así que la vista previa es aproximada. El acabado básico no lleva barras, y los espectáculos están pensados para lucir también sin ellas.',
        },
        truck: {
          question: 'Cybertruck: las luces de la caja',
          answer:
            'Abre la cubierta de la caja antes del espectáculo para que no las tape. En la vista previa puedes ver dónde están las demás luces.',
        },
        cabin: {
          question: '¿Se ilumina el interior?',
          answer:
            'La pantalla táctil se ilumina de colores en todos los coches. Si el tuyo tiene luz ambiental, también se suma.',
        },
        otherFiles: {
          question: '¿Qué espectáculos ya hechos puedo abrir?',
          answer:
            'Archivos .fseq sin comprimir, de la versión 2.0 o 2.2 y con 48 o 200 canales. Si el coche no fuera a aceptar alguno, o si no enciende ninguna luz, la app te dice por qué.',
        },
      },
    },
  },
};
