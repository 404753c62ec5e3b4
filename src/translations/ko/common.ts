export default {
  appName: '알레르기 카드',
  back: '뒤로',
  cancel: '취소',
  close: '닫기',
  done: '완료',
  retry: '다시 시도',
  notNow: '나중에',
  remove: '목록에서 빼기: {{name}}',
  untranslated: '번역 안 됨',
  notSaved: '저장하지 못했습니다. 기기에 여유 공간이 있는지 확인한 뒤 다시 시도하세요.',
  severity: {
    anaphylaxis: '중증',
    allergy: '알레르기',
    intolerance: '불내증',
  },
  conflictCopy: '{{name}} (충돌 사본)',
  startup: {
    title: '카드를 열지 못했습니다',
    failed: '삭제된 내용은 없습니다. 기기에 여유 공간이 있는지 확인한 뒤 다시 시도하세요.',
    newer:
      '더 새로운 버전의 앱에서 저장된 카드입니다. 삭제된 내용은 없습니다. 앱을 업데이트하세요.',
    otherTab: '앱이 다른 탭에 열려 있습니다. 그 탭을 닫고 다시 시도하세요.',
    insecure: '이 브라우저는 https 주소나 localhost에서만 카드를 저장할 수 있습니다.',
  },
  crash: {
    title: '문제가 발생했습니다',
    body: '저장된 카드는 안전합니다.',
  },
  diet: '식단',
};
