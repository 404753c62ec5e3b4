export default {
  appName: 'Alerji Kartları',
  back: 'Geri',
  cancel: 'İptal',
  close: 'Kapat',
  done: 'Bitti',
  retry: 'Tekrar dene',
  notNow: 'Şimdi değil',
  remove: 'Kaldır: {{name}}',
  untranslated: 'çevrilmedi',
  notSaved: 'Kaydedilemedi. Cihazda boş alan olduğundan emin olup tekrar deneyin.',
  severity: {
    anaphylaxis: 'Anafilaksi',
    allergy: 'Alerji',
    intolerance: 'İntolerans',
  },
  conflictCopy: '{{name}} (çakışan kopya)',
  startup: {
    title: 'Kartlarınız açılamadı',
    failed: 'Hiçbir şey silinmedi. Cihazda boş alan olduğundan emin olup tekrar deneyin.',
    newer:
      'Kartlar uygulamanın daha yeni bir sürümüyle kaydedilmiş. Hiçbir şey silinmedi. Uygulamayı güncelleyin.',
    otherTab: 'Uygulama başka bir sekmede açık. O sekmeyi kapatıp tekrar deneyin.',
    insecure:
      'Bu tarayıcı kartları yalnızca bir https adresinde veya localhost üzerinde saklayabilir.',
  },
  crash: {
    title: 'Bir sorun oluştu',
    body: 'Kayıtlı kartlarınız güvende.',
  },
  diet: 'Beslenme tercihi',
};
