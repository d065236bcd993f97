export const help = {
  title: 'Help',
  lampTestHint: 'A free show that lights one lamp at a time and moves nothing',
  howToStart: 'How do I start the show?',
  topics: {
    drive: {
      title: 'The USB drive',
      entries: {
        files: {
          question: 'Which files go on the drive?',
          answer:
            'Two, with the same name: lightshow.fseq and lightshow.wav. They go in a folder spelled exactly LightShow, at the top level of the drive. Save to drive does all of this for you.',
        },
        notListed: {
          question: 'The car doesn’t list my show',
          answer:
            '1. The drive must be exFAT or FAT32 (“MS-DOS FAT” on a Mac), not NTFS.\n2. The folder must be spelled LightShow, and not be inside another folder.\n3. Look for doubled endings, such as lightshow.wav.wav.\n4. The drive must hold no TeslaCam folder and no map or software update.\n5. Try the glovebox port; some console ports only charge.\n6. Try another drive.',
        },
        dashcam: {
          question: 'Can I use my dashcam drive?',
          answer:
            'The car ignores shows on a drive with a TeslaCam folder. Use a separate drive, or a second partition, and leave your footage alone. Keep music on its own drive or partition too.',
        },
        vanished: {
          question: 'My show has vanished from the car’s menu',
          answer:
            'Restart the car’s screen: in Park, hold both scroll buttons until it goes black. If that doesn’t help, keep a single show on the drive, named lightshow.',
        },
        several: {
          question: 'Can one drive hold several shows?',
          answer:
            'Yes, from car software 2023.44.25. Each show’s two files need the same name. Turn on “Name the files after the show” when you export, or rename both yourself. The app always asks before it replaces a show.',
        },
      },
    },
    car: {
      title: 'In the car',
      entries: {
        supported: {
          question: 'Which cars can play a show?',
          answer:
            'Model 3, Model Y, Cybertruck, and Model S and X from 2021 on, with software 2021.44.25 or later. An earlier Model S or X can’t play custom shows.',
        },
        wontStart: {
          question: 'The show is listed but won’t start',
          answer:
            'Get out and shut every door, the frunk and the liftgate. End any phone or video call on a phone that is paired with the car.',
        },
        thump: {
          question: 'There is a loud thump before the show',
          answer: 'That is normal. The car uses it to line up light and sound.',
        },
        late: {
          question: 'The lights trail the music, or the music stutters',
          answer:
            'The app exports plain 44.1 kHz wav, which the car plays best, and adds no offset. Use the wav that came with the sequence. Then try a second run, a faster drive, or Dance Moves off.',
        },
        tooLong: {
          question: 'The car says the show is too long',
          answer:
            'Older car software takes only 5 minutes and a limited number of changes. Update the car, or trim the song and choose Calm in Setup. Every export is checked against today’s limits first.',
        },
        stops: {
          question: 'The show stops early, or a door turns back',
          answer:
            'A Model X can stop when a window moves together with a door, and a liftgate can close again if it dances before it is open. The app checks for both, and moves nothing in the first 5 seconds. If it still happens, turn off Dance Moves in the car, or all moving parts in Setup.',
        },
        together: {
          question: 'How do several cars play together?',
          answer:
            'Give each car a drive with the show, and schedule the same minute on all of them. They start together; the fleet’s wash is only for the screen.',
        },
      },
    },
    lamps: {
      title: 'Lamps',
      entries: {
        differs: {
          question: 'My car looks different from the preview',
          answer:
            'Choose your exact car in Setup: models differ in which lamps they have, which fade and which are wired together. Trims and markets differ too, so no preview is exact. The lamp test shows what your car does, with every fade.',
        },
        fades: {
          question: 'A fade-out does nothing',
          answer:
            'A lamp must be lit before it can fade out, and many lamps can only switch. Generated shows allow for both, and the preview shows an imported one as the car would play it. The app speaks of fades and door moves in words, so there are no percentages to learn.',
        },
        model3: {
          question: 'Model 3: tail lights, beams and signature lights',
          answer:
            'Before October 2020 the two tail lights and the plate light are wired together. On newer cars the inner and outer beams may be swapped. The Highland has no separate signature light, so its running lights carry the beat.',
        },
        modelY: {
          question: 'Model Y Juniper: the light bars',
          answer:
            'There is no official lamp map, so the preview is approximate. The base trim has no bars, and its shows are made to work without them.',
        },
        truck: {
          question: 'Cybertruck: the bed lights',
          answer:
            'Open the tonneau cover before the show, or it hides them. The preview shows where the truck’s other lamps are.',
        },
        cabin: {
          question: 'Does the cabin light up?',
          answer:
            'The touchscreen glows in colour on every car. The ambient lights join in where they are fitted.',
        },
        otherFiles: {
          question: 'Which existing shows can I open?',
          answer:
            'Uncompressed .fseq files of version 2.0 or 2.2, with 48 or 200 channels. If the car would refuse one, or it never lights a lamp, the app says why.',
        },
      },
    },
  },
};
