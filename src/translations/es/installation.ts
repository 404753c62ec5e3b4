export default {
  title: 'En este navegador',
  ready: 'Lista para usar sin conexión',
  notReady: 'Aún no funciona sin conexión',
  hasUpdate: 'Hay una versión nueva. Tus tarjetas se quedan como están.',
  update: 'Actualizar',
  installFirst:
    'Añade esta app a tu pantalla de inicio antes de crear una tarjeta. Si no, el navegador puede borrar tus tarjetas tras siete días sin visitarla.',
  weekUnused:
    'Este navegador puede borrar tus tarjetas tras siete días sin visitar la app. Añádela a tu pantalla de inicio para conservarlas.',
  steps: 'Toca Compartir y luego «Añadir a pantalla de inicio».',
  startsEmpty: 'Allí la app empieza vacía. Inicia sesión aquí y allí para llevarte tus tarjetas.',
  kept: 'Este navegador conservará tus tarjetas hasta que borres sus datos.',
  notKept:
    'Este navegador puede borrar tus tarjetas si le falta espacio. Instala la app desde el menú del navegador o inicia sesión para guardar una copia.',
};
