export default {
  noVoice: 'Bu dilin sesi bu cihazda yüklü değil',
  failed: 'Ses çalınamadı. Henüz indirilmemiş olabilir.',
  skipped: 'Bu cihazda dilinizde çalışan bir ses olmadığı için şunlar okunmadı: {{names}}',
  playedIn: 'Kartların okunacağı dil: {{language}}',
  silentHint: 'Ses gelmiyor mu? Sesi yükseltin ve sessiz modu kapatın.',
  howToInstall: 'Nasıl yüklenir?',
  installTitle: 'Ses yükleme',
  installIos:
    'Sırasıyla Ayarlar, Erişilebilirlik, Seslendirilen İçerik (veya Oku ve Seslendir), Sesler bölümünü açın. Dili seçip bir ses indirin.',
  installAndroid:
    'Metin okuma çıkışı ayarlarında tercih edilen motorun seçeneklerini açın, “Ses verilerini yükle” seçeneğine dokunun ve dili indirin.',
  installWeb:
    'Cihazın sistem ayarlarından bu dil için bir konuşma sesi ekleyin, ardından tarayıcıyı yeniden başlatın.',
  openSettings: 'Ses ayarlarını aç',
  testHint: 'Yolculuktan önce uçak modunu açıp sesi deneyin.',
  ready: 'ses bulundu',
  test: 'Sesi dene: {{language}}',
  install: 'Ses yükle: {{language}}',
  missing: 'yalnızca metin',
};
