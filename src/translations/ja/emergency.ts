export default {
  call: '{{number}} に電話',
  confirm: '今すぐこの番号に電話しますか？',
  callNow: '今すぐ電話',
  failed: 'この端末からは発信できませんでした。電話で {{number}} にかけてください。',
  askCountry: '国を選んで番号を表示',
  change: '国を変更',
  sources: {
    chosen: '選択した国：{{country}}',
    zone: 'タイムゾーンによる国：{{country}}',
  },
  unsure: 'この番号は情報源で確認できていません。現地の人にも聞いてください。',
  contact: '緊急連絡先',
  contactName: '連絡する相手（任意）',
  contactPhone: '電話番号（任意）',
  contactHint:
    '+ と国番号から入力してください。緊急画面と全面サイズの PDF に表示され、リンクや QR コードには含まれません。',
};
