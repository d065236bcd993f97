export const unlock = {
  title: 'Desbloquear',
  heading: 'Un solo pago.\nSin suscripción.',
  unlockedHeading: 'Todo desbloqueado',
  exports: 'Espectáculos y exportaciones sin límite',
  editor: 'El editor de secuencias, en ordenadores y pantallas anchas',
  devices: 'En todos tus dispositivos',
  buy: 'Comprar',
  buyFor: (price: string) => `Comprar por ${price}`,
  restore: 'Restaurar compra',
  answers: {
    not_owned: 'En la tienda no consta ninguna compra de esta cuenta.',
    pending:
      'La compra está pendiente de aprobación o de pago. La app se desbloqueará en cuanto se complete.',
    failed: 'No se ha completado la compra. Revisa tu método de pago y vuelve a intentarlo.',
    unreachable: 'No se ha podido conectar con la tienda. Prueba «Restaurar compra» más tarde.',
  },
  inBrowser: 'Desbloquear en el navegador',
  fromPhoneTitle: 'Trae tu compra del móvil',
  fromPhone:
    'En el navegador no hay tienda. Haz la compra en tu móvil o tableta y, después, sincroniza la biblioteca o restaura su copia de seguridad aquí, en Ajustes.',
  selfHostTitle: 'O usa tu propio servidor',
  selfHost: 'La edición autoalojada lo tiene todo desbloqueado. Iníciala con:',
  openSettings: 'Abrir Ajustes',
};
