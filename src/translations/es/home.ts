export default {
  emptyTitle: 'Aún no hay tarjetas',
  emptyBody:
    'Anota lo que tú o alguien de tu familia debe evitar. Luego muéstraselo al personal o haz que lo escuche en su idioma, sin conexión.',
  create: 'Crear tarjeta',
  family: 'Tarjeta familiar',
  familyHint: 'Elige dos o más tarjetas para mostrarlas como una sola.',
  showTogether: 'Mostrar juntas',
  sync: {
    local: 'Solo en este dispositivo',
    pending: 'Pendiente de sincronizar',
    synced: 'Sincronizada',
    conflict: 'Editada en dos dispositivos',
    signedOut: 'No se sincroniza sin iniciar sesión',
    otherAccount: 'De otra cuenta',
    needsUpdate:
      'Actualiza la aplicación. Algunas tarjetas se guardaron con una versión más reciente, así que aquí faltan o están desactualizadas.',
  },
};
