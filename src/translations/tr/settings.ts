export default {
  title: 'Ayarlar',
  languages: 'Diller',
  ownerLanguage: 'Benim dilim',
  defaultLanguage: 'Varsayılan kart dili',
  voice: 'Ses',
  rate: 'Konuşma hızı',
  slower: 'Daha yavaş',
  faster: 'Daha hızlı',
  testVoice: 'Sesi dene',
  appearance: 'Görünüm',
  appearances: {
    system: 'Otomatik',
    light: 'Açık',
    dark: 'Koyu',
  },
  bundled: 'Çevrimdışı çalışan diller',
  about: 'Çeviriler hakkında',
  aboutBody:
    'Çevirileri bir yapay zekâ modeli yazdı. Alerjen adları herkese açık kaynaklarla karşılaştırıldı ve bir model, kontrol amacıyla kart metninin geri çevirisini yaptı. Ana dili bu diller olan kişiler çevirileri henüz okumadı. Her zaman personelle teyit edin.',
  credits:
    'Yiyecek resimleri bize aittir veya Microsoft Fluent Emoji setinden alınmıştır. Simgeler: Material Design Icons. Yazı tipleri: Noto Sans ve Literata.',
  interfaceLanguage: 'Menülerin dili',
  searchLanguages: 'Dil ara',
  noLanguage: 'Bu adda bir kart dili yok.',
};
