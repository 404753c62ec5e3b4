export default {
  call: 'Ara: {{number}}',
  confirm: 'Bu numara şimdi aransın mı?',
  callNow: 'Şimdi ara',
  failed: 'Bu cihaz arama yapamadı. Bir telefondan şu numarayı çevirin: {{number}}',
  askCountry: 'Numara için ülkeyi seçin',
  change: 'Ülkeyi değiştir',
  sources: {
    chosen: 'Seçtiğiniz ülke: {{country}}',
    zone: 'Saat dilimine göre: {{country}}',
  },
  unsure: 'Kaynaklarımız bu numarayı doğrulamıyor. Yerli birine de sorun.',
  contact: 'Acil durum kişisi',
  contactName: 'Aranacak kişi (isteğe bağlı)',
  contactPhone: 'Telefon numarası (isteğe bağlı)',
  contactHint:
    '+ ve ülke koduyla başlayın. Acil durum ekranında ve tam sayfa PDF’lerde yer alır, bağlantıda veya QR kodunda asla yer almaz.',
};
