export default {
  emptyTitle: 'Henüz kart yok',
  emptyBody:
    'Sizin veya ailenizden birinin uzak durması gerekenleri listeleyin. Sonra internet olmadan, personele kendi dilinde gösterin veya dinletin.',
  create: 'Kart oluştur',
  family: 'Aile kartı',
  familyHint: 'Tek kart olarak göstermek için en az iki kart seçin.',
  showTogether: 'Birlikte göster',
  sync: {
    local: 'Yalnızca bu cihazda',
    pending: 'Eşitlenmeyi bekliyor',
    synced: 'Eşitlendi',
    conflict: 'İki cihazda düzenlendi',
    signedOut: 'Çıkış yapıldığı için eşitlenmiyor',
    otherAccount: 'Başka bir hesaptan',
    needsUpdate:
      'Uygulamayı güncelleyin. Bazı kartlar daha yeni bir sürümle kaydedildiği için burada görünmüyor veya güncel değil.',
  },
};
