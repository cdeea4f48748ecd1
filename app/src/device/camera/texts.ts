import type { Translation } from '../../i18n/translation.ts';

export const en = {
  askTitle: 'This needs the camera',
  deniedTitle: 'Pots has no access to the camera',
  deniedText: 'You can allow it in your phone’s settings.',
  openSettings: 'Open settings',
  broken: 'The camera is not working',
  brokenText: 'Close other apps that use it, and try again.',
  photo: {
    why: 'Pots needs the camera to photograph your ID and your face.',
    document: 'Fit the side with your photo in the frame, without glare.',
    selfie: 'Look straight into the camera, in good light.',
    take: 'Take photo',
  },
} as const;

export const nl: Translation<typeof en> = {
  askTitle: 'Hiervoor is de camera nodig',
  deniedTitle: 'Pots mag de camera niet gebruiken',
  deniedText: 'Je kunt dit toestaan in de instellingen van je telefoon.',
  openSettings: 'Open instellingen',
  broken: 'De camera werkt niet',
  brokenText: 'Sluit andere apps die hem gebruiken en probeer het opnieuw.',
  photo: {
    why: 'Pots heeft de camera nodig voor een foto van je identiteitsbewijs en je gezicht.',
    document: 'Houd de kant met je foto in het kader, zonder schittering.',
    selfie: 'Kijk recht in de camera, met goed licht.',
    take: 'Maak foto',
  },
};
