export default {
  emptyTitle: '아직 카드가 없습니다',
  emptyBody:
    '본인이나 가족이 꼭 피해야 하는 음식을 적어 두세요. 인터넷 없이도 직원의 언어로 보여 주거나 들려줄 수 있습니다.',
  create: '카드 만들기',
  family: '가족 카드',
  familyHint: '하나로 합쳐 보여 줄 카드를 두 장 이상 선택하세요.',
  showTogether: '함께 보여주기',
  sync: {
    local: '이 기기에만 저장됨',
    pending: '동기화 대기 중',
    synced: '동기화됨',
    conflict: '두 기기에서 편집됨',
    signedOut: '로그아웃 상태라 동기화되지 않음',
    otherAccount: '다른 계정의 카드',
    needsUpdate:
      '앱을 업데이트하세요. 일부 카드가 더 새로운 버전에서 저장되어 이 기기에서는 보이지 않거나 이전 내용으로 남아 있습니다.',
  },
};
