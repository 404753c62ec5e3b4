export default {
  emptyTitle: 'カードはまだありません',
  emptyBody:
    'ご自身やご家族が避けるべきものを登録しましょう。お店の人の言語で、画面や音声で伝えられます。ネット接続は不要です。',
  create: 'カードを作成',
  family: '家族カード',
  familyHint: '1枚にまとめて見せるカードを、2枚以上選んでください。',
  showTogether: 'まとめて見せる',
  sync: {
    local: 'この端末のみ',
    pending: '同期待ち',
    synced: '同期済み',
    conflict: '2台の端末で編集',
    signedOut: 'ログアウト中のため同期されません',
    otherAccount: '別のアカウントのカード',
    needsUpdate:
      'アプリを更新してください。新しいバージョンで保存されたカードがあり、この端末では表示されないか、古い内容のままです。',
  },
};
