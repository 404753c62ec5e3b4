export default {
  title: 'Cuenta',
  guest:
    'Tus tarjetas solo están en este dispositivo. Inicia sesión para sincronizarlas y compartir enlaces que se actualizan.',
  noServer:
    'Esta versión de la aplicación no tiene servidor. Tus tarjetas se quedan en este dispositivo.',
  signIn: 'Iniciar sesión o registrarse',
  signInTitle: 'Iniciar sesión',
  signedInAs: 'Sesión iniciada: {{email}}',
  signOut: 'Cerrar sesión',
  email: 'Correo electrónico',
  emailHint: 'Te enviamos un código de un solo uso. No hay contraseña.',
  sendCode: 'Enviar código',
  code: 'Código',
  codeByMail: 'Introduce el código enviado a: {{email}}',
  codeInConsole: 'Este servidor no envía correos. Su consola muestra el código para: {{email}}',
  newCode: 'Enviar otro código',
  otherEmail: 'Usar otro correo',
  syncNow: 'Sincronizar ahora',
  syncing: 'Sincronizando…',
  wasSignedOut:
    'Se ha cerrado tu sesión. Tus tarjetas siguen aquí, pero los enlaces compartidos no se actualizarán hasta que vuelvas a iniciar sesión.',
  delete: 'Eliminar cuenta',
  deleteTitle: '¿Eliminar tu cuenta?',
  deleteBody:
    'Se eliminarán las copias del servidor y los enlaces compartidos dejarán de funcionar. Tus tarjetas se quedan en este dispositivo.',
  merge: 'Añadir tarjetas a la cuenta',
  mergeBody: 'Las tarjetas marcadas se sincronizarán con tu cuenta. Las demás, no.',
  mergeConfirm: 'Añadir a la cuenta',
  haveCode: 'Ya tengo un código',
  codeMayCome: 'Si llega un código a {{email}}, escríbelo aquí.',
  newCodeSent: 'Se envió un código nuevo. Usa el más reciente.',
  noAnswer: 'El servidor no respondió. Si no llega ningún código, revisa tu conexión y pide otro.',
  refused: 'El servidor rechazó algunas tarjetas. Abre las que están en espera para ver por qué.',
  wasDeleted:
    'La cuenta ya no existe y sus enlaces han dejado de funcionar. Tus tarjetas están ahora solo en este dispositivo.',
  deleting: 'Eliminando tu cuenta… Ya no se puede cancelar.',
  deleteUnknown:
    'El servidor no respondió, así que no se sabe si la cuenta se eliminó. La app lo comprobará cuando tenga conexión.',
  deleteEndsLink:
    'Su enlace dejará de funcionar en cuanto este dispositivo se conecte con el servidor.',
  deleteWaits:
    'No has iniciado sesión, así que la tarjeta seguirá en tu cuenta y en tus otros dispositivos hasta que vuelvas a iniciarla aquí. Un enlace creado después en otro dispositivo también seguirá funcionando hasta entonces.',
  leave: {
    question:
      '¿Conservar tus tarjetas en este dispositivo? Cualquiera que lo use podrá verlas. Si las quitas, seguirán en tu cuenta.',
    unsent: 'Aún no se han enviado los cambios de estas tarjetas: {{names}}',
    links: 'Los enlaces de estas tarjetas seguirán funcionando: {{names}}',
    keep: 'Conservar tarjetas',
    remove: 'Quitar tarjetas',
    loses: 'Se perderán los cambios sin enviar de estas tarjetas: {{names}}',
    removeAnyway: 'Quitar de todos modos',
    everywhere: 'Cerrar todas las sesiones',
    everywhereBody:
      'Se cierra la sesión en todos los dispositivos, incluido un teléfono perdido. Las tarjetas de los otros dispositivos no se borran.',
    busy: 'Cerrando sesión…',
  },
  kept: {
    readOnly: 'Esta tarjeta pertenece a otra cuenta. Puedes mostrarla, pero no cambiarla.',
    copy: 'Copiar a mi cuenta',
    remove: 'Quitar de este dispositivo',
    removeBody: 'La tarjeta sigue en su cuenta y su enlace, si lo tiene, sigue funcionando.',
  },
  waiting: {
    edits:
      'Hasta que su cuenta vuelva a iniciar sesión aquí, ni la cuenta ni los enlaces compartidos tendrán los cambios de estas tarjetas: {{names}}',
    deletes:
      'Estas tarjetas se eliminaron aquí, pero seguirán en su cuenta hasta que esta vuelva a iniciar sesión aquí: {{names}}',
    links:
      'Los enlaces de estas tarjetas eliminadas seguirán funcionando hasta que este dispositivo se conecte con el servidor: {{names}}',
  },
  link: {
    checking: 'Comprobando que el enlace aún funciona…',
    unchecked:
      'No se pudo comprobar el enlace. Si se revocó en otro dispositivo, este código no funcionará.',
  },
  failures: {
    offline: 'Requiere conexión',
    invalidEmail: 'Introduce una dirección de correo, como name@example.com',
    invalidCode: 'Introduce todos los dígitos del código.',
    wrongCode: 'El código no es correcto. Revísalo e inténtalo de nuevo.',
    expiredCode: 'El código ha caducado. Pide uno nuevo.',
    tooManyRequests: 'Demasiados intentos. Espera un rato e inténtalo de nuevo.',
    mailFailed: 'No se ha podido enviar el correo. Revisa la dirección o inténtalo más tarde.',
    other: 'No ha funcionado. No se ha perdido nada. Inténtalo de nuevo.',
  },
  rejected: {
    accountFull: 'Sin sincronizar: la cuenta está llena. Elimina una tarjeta que ya no necesites.',
    invalidCard:
      'Sin sincronizar: el servidor ha rechazado esta tarjeta. Edítala y vuelve a guardarla.',
  },
  conflict: {
    both: 'Esta tarjeta se editó en dos dispositivos. El personal ve los alérgenos de ambas versiones.',
    onlyOther: 'Solo en la otra versión:',
    onlyThis: 'Solo en esta versión:',
    note: 'Nota: {{note}}',
    foods: 'Alimentos seguros: {{names}}',
    name: 'Nombre: {{name}}',
    keepsName: 'La tarjeta unida conserva este nombre: {{name}}',
    tooLong:
      'Juntas no caben en una tarjeta. Acorta una versión o consérvalas como tarjetas aparte.',
    join: 'Conservar todo en una tarjeta',
    separate: 'Convertir en tarjeta aparte',
    outlived:
      'Esta tarjeta se eliminó en un dispositivo y se editó en otro, así que se conservó la edición. Su enlace anterior y los códigos QR de ese enlace ya no funcionan.',
    wouldLose: 'Lo siguiente solo está en esta versión y se perderá:',
    keep: 'Conservar esta tarjeta',
    whileEditing:
      'Esta tarjeta ha cambiado en otro dispositivo. Si guardas, se conservarán las dos versiones.',
  },
};
