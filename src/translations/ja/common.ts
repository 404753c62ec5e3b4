export default {
  appName: 'アレルギーカード',
  back: '戻る',
  cancel: 'キャンセル',
  close: '閉じる',
  done: '完了',
  retry: '再試行',
  notNow: '今はしない',
  remove: 'リストから外す：{{name}}',
  untranslated: '未翻訳',
  notSaved: '保存できませんでした。端末の空き容量を確認して、もう一度お試しください。',
  severity: {
    anaphylaxis: '重度',
    allergy: 'アレルギー',
    intolerance: '不耐症',
  },
  conflictCopy: '{{name}}（競合コピー）',
  startup: {
    title: 'カードを開けませんでした',
    failed: '何も削除されていません。端末の空き容量を確認して、もう一度お試しください。',
    newer:
      'カードは新しいバージョンのアプリで保存されています。何も削除されていません。アプリを更新してください。',
    otherTab: 'アプリが別のタブで開いています。そのタブを閉じて、もう一度お試しください。',
    insecure: 'このブラウザでは、httpsのアドレスかlocalhostでのみカードを保存できます。',
  },
  crash: {
    title: '問題が発生しました',
    body: '保存済みのカードに影響はありません。',
  },
  diet: '食事の方針',
};
