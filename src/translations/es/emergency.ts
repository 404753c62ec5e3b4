export default {
  call: 'Llamar al {{number}}',
  confirm: '¿Llamar ahora a este número?',
  callNow: 'Llamar ahora',
  failed: 'Este dispositivo no pudo llamar. Marca el {{number}} en un teléfono.',
  askCountry: 'Elige el país para ver su número',
  change: 'Cambiar de país',
  sources: {
    chosen: 'Elegiste: {{country}}',
    zone: 'Según la zona horaria: {{country}}',
  },
  unsure: 'Nuestras fuentes no confirman este número. Pregunta también a alguien del lugar.',
  contact: 'Contacto de emergencia',
  contactName: 'A quién llamar (opcional)',
  contactPhone: 'Teléfono (opcional)',
  contactHint:
    'Empieza por + y el prefijo del país. Aparece en la pantalla de emergencia y en los PDF de página completa, nunca en un enlace ni en un QR.',
};
