export default {
  appName: 'Tarjetas de alergia',
  back: 'Atrás',
  cancel: 'Cancelar',
  close: 'Cerrar',
  done: 'Listo',
  retry: 'Reintentar',
  notNow: 'Ahora no',
  remove: 'Quitar: {{name}}',
  untranslated: 'sin traducir',
  notSaved:
    'No se ha podido guardar. Comprueba que haya espacio libre en el dispositivo e inténtalo de nuevo.',
  severity: {
    anaphylaxis: 'Anafilaxia',
    allergy: 'Alergia',
    intolerance: 'Intolerancia',
  },
  conflictCopy: '{{name}} (copia en conflicto)',
  startup: {
    title: 'No se han podido abrir tus tarjetas',
    failed:
      'No se ha eliminado nada. Comprueba que haya espacio libre en el dispositivo e inténtalo de nuevo.',
    newer:
      'Se guardaron con una versión más reciente de la aplicación. No se ha eliminado nada. Actualiza la aplicación.',
    otherTab:
      'La aplicación está abierta en otra pestaña. Cierra esa pestaña e inténtalo de nuevo.',
    insecure: 'Este navegador solo puede guardar tarjetas en una dirección https o en localhost.',
  },
  crash: {
    title: 'Algo ha salido mal',
    body: 'Las tarjetas que guardaste están a salvo.',
  },
  diet: 'Dieta',
};
