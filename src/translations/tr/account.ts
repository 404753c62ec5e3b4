export default {
  title: 'Hesap',
  guest: 'Kartlarınız yalnızca bu cihazda. Eşitlemek ve canlı bağlantı paylaşmak için giriş yapın.',
  noServer: 'Uygulamanın bu sürümünde sunucu yok. Kartlarınız bu cihazda kalır.',
  signIn: 'Giriş yap veya kaydol',
  signInTitle: 'Giriş yap',
  signedInAs: 'Giriş yapılan hesap: {{email}}',
  signOut: 'Çıkış yap',
  email: 'E-posta',
  emailHint: 'Tek kullanımlık bir kod göndeririz. Şifre gerekmez.',
  sendCode: 'Kod gönder',
  code: 'Kod',
  codeByMail: 'Şu adrese gönderilen kodu girin: {{email}}',
  codeInConsole:
    'Bu sunucu e-posta göndermez. Şu adresin kodu sunucu konsolunda görünür: {{email}}',
  newCode: 'Yeni kod gönder',
  otherEmail: 'Başka bir e-posta kullan',
  syncNow: 'Şimdi eşitle',
  syncing: 'Eşitleniyor…',
  wasSignedOut:
    'Oturumunuz kapatıldı. Kartlarınız hâlâ burada, ancak yeniden giriş yapana kadar paylaşılan bağlantılar güncellenmez.',
  delete: 'Hesabı sil',
  deleteTitle: 'Hesabınız silinsin mi?',
  deleteBody:
    'Sunucudaki kopyalar silinir ve paylaşılan bağlantılar artık çalışmaz. Kartlarınız bu cihazda kalır.',
  merge: 'Kartları bu hesaba ekle',
  mergeBody: 'İşaretli kartlar hesabınızla eşitlenir. Diğerleri eşitlenmez.',
  mergeConfirm: 'Hesaba ekle',
  haveCode: 'Zaten bir kodum var',
  codeMayCome: '{{email}} için bir kod gelirse buraya girin.',
  newCodeSent: 'Yeni bir kod gönderildi. En yenisini kullanın.',
  noAnswer: 'Sunucu yanıt vermedi. Kod gelmezse bağlantınızı kontrol edip yeni bir kod isteyin.',
  refused: 'Sunucu bazı kartları reddetti. Nedenini görmek için bekleyen kartları açın.',
  wasDeleted: 'Hesap artık yok ve bağlantıları çalışmıyor. Kartlarınız artık yalnızca bu cihazda.',
  deleting: 'Hesabınız siliniyor… Bu işlem artık iptal edilemez.',
  deleteUnknown:
    'Sunucu yanıt vermediği için hesabın silinip silinmediği bilinmiyor. Uygulama, internete bağlanınca bunu kontrol eder.',
  deleteEndsLink: 'Bu cihaz sunucuya ulaşır ulaşmaz kartın bağlantısı çalışmaz olur.',
  deleteWaits:
    'Çıkış yaptığınız için kart, burada yeniden giriş yapana kadar hesabınızda ve diğer cihazlarınızda kalır. Daha sonra başka bir cihazda oluşturulan bir bağlantı da o zamana kadar çalışır.',
  leave: {
    question:
      'Kartlarınız bu cihazda kalsın mı? Cihazı kullanan herkes onları görebilir. Kaldırırsanız hesabınızda kalırlar.',
    unsent: 'Şu kartlardaki değişiklikler henüz gönderilmedi: {{names}}',
    links: 'Şu kartların bağlantıları çalışmaya devam eder: {{names}}',
    keep: 'Kartları tut',
    remove: 'Kartları kaldır',
    loses: 'Şu kartlardaki gönderilmemiş değişiklikler kaybolacak: {{names}}',
    removeAnyway: 'Yine de kaldır',
    everywhere: 'Her yerden çıkış yap',
    everywhereBody:
      'Kayıp bir telefon dahil tüm cihazlardan çıkış yapılır. Diğer cihazlardaki kartlar silinmez.',
    busy: 'Çıkış yapılıyor…',
  },
  kept: {
    readOnly: 'Bu kart başka bir hesaba ait. Gösterebilirsiniz ama değiştiremezsiniz.',
    copy: 'Hesabıma kopyala',
    remove: 'Bu cihazdan kaldır',
    removeBody: 'Kart kendi hesabında kalır, varsa bağlantısı da çalışmaya devam eder.',
  },
  waiting: {
    edits:
      'Hesaplarına burada yeniden giriş yapılana kadar şu kartlardaki değişiklikler hesapta ve paylaşılan bağlantılarda görünmez: {{names}}',
    deletes:
      'Şu kartlar burada silindi, ancak burada yeniden giriş yapılana kadar hesaplarında kalır: {{names}}',
    links:
      'Silinen şu kartların bağlantıları, bu cihaz sunucuya ulaşana kadar çalışmaya devam eder: {{names}}',
  },
  link: {
    checking: 'Bağlantının hâlâ çalışıp çalışmadığı kontrol ediliyor…',
    unchecked: 'Bağlantı kontrol edilemedi. Başka bir cihazda geçersiz kılındıysa bu kod çalışmaz.',
  },
  failures: {
    offline: 'İnternet bağlantısı gerekli',
    invalidEmail: 'Bir e-posta adresi girin, örneğin name@example.com',
    invalidCode: 'Kodun tüm hanelerini girin.',
    wrongCode: 'Kod yanlış. Kontrol edip tekrar deneyin.',
    expiredCode: 'Kodun süresi doldu. Yeni bir kod isteyin.',
    tooManyRequests: 'Çok fazla deneme yapıldı. Biraz bekleyip tekrar deneyin.',
    mailFailed: 'E-posta gönderilemedi. Adresi kontrol edin veya daha sonra tekrar deneyin.',
    other: 'İşlem tamamlanamadı. Hiçbir şey kaybolmadı. Tekrar deneyin.',
  },
  rejected: {
    accountFull: 'Eşitlenmedi: hesap dolu. Artık ihtiyacınız olmayan bir kartı silin.',
    invalidCard: 'Eşitlenmedi: sunucu bu kartı reddetti. Kartı düzenleyip yeniden kaydedin.',
  },
  conflict: {
    both: 'Bu kart iki cihazda düzenlendi. Personel iki sürümün de alerjenlerini görür.',
    onlyOther: 'Yalnızca diğer sürümde:',
    onlyThis: 'Yalnızca bu sürümde:',
    note: 'Not: {{note}}',
    foods: 'Güvenli yiyecekler: {{names}}',
    name: 'Ad: {{name}}',
    keepsName: 'Birleştirilen kartta şu ad kalır: {{name}}',
    tooLong:
      'Birlikte tek bir karta sığmıyorlar. Bir sürümü kısaltın veya ayrı kartlar olarak tutun.',
    join: 'Hepsini tek kartta tut',
    separate: 'Ayrı bir kart yap',
    outlived:
      'Bu kart bir cihazda silindi, diğerinde düzenlendi; bu yüzden düzenleme saklandı. Eski bağlantısı ve o bağlantının QR kodları artık çalışmıyor.',
    wouldLose: 'Şunlar yalnızca bu sürümde var ve kaybolacak:',
    keep: 'Bu kartı tut',
    whileEditing: 'Bu kart başka bir cihazda değiştirildi. Kaydederseniz iki sürüm de saklanır.',
  },
};
