export default {
  title: 'Bu tarayıcıda',
  ready: 'Çevrimdışı kullanıma hazır',
  notReady: 'Henüz çevrimdışı kullanıma hazır değil',
  hasUpdate: 'Yeni bir sürüm hazır. Kartlarınız olduğu gibi kalır.',
  update: 'Güncelle',
  installFirst:
    'Kart oluşturmadan önce bu uygulamayı Ana Ekran’a ekleyin. Aksi hâlde yedi gün açmazsanız tarayıcı kartlarınızı silebilir.',
  weekUnused:
    'Uygulamayı yedi gün açmazsanız bu tarayıcı kartlarınızı silebilir. Kartları korumak için uygulamayı Ana Ekran’a ekleyin.',
  steps: 'Paylaş’a, ardından “Ana Ekrana Ekle”ye dokunun.',
  startsEmpty:
    'Uygulama orada boş başlar. Kartlarınızı taşımak için hem burada hem orada giriş yapın.',
  kept: 'Bu tarayıcı, verilerini siz silene kadar kartlarınızı saklamayı kabul etti.',
  notKept:
    'Bu tarayıcı, yer azaldığında kartlarınızı silebilir. Uygulamayı tarayıcının menüsünden yükleyin veya bir kopya saklamak için giriş yapın.',
};
