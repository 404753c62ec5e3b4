export default {
  title: '설정',
  languages: '언어',
  ownerLanguage: '내 언어',
  defaultLanguage: '기본 카드 언어',
  voice: '음성',
  rate: '말하기 속도',
  slower: '느리게',
  faster: '빠르게',
  testVoice: '음성 테스트',
  appearance: '화면 모드',
  appearances: {
    system: '자동',
    light: '라이트',
    dark: '다크',
  },
  bundled: '오프라인에서 쓸 수 있는 언어',
  about: '번역 안내',
  aboutBody:
    '번역은 인공지능 모델이 작성했습니다. 알레르기 유발 식품의 이름은 공개 자료와 대조했고, 카드 문구는 모델이 역번역해 점검했습니다. 원어민은 아직 읽어 보지 않았습니다. 항상 직원에게 확인하세요.',
  credits:
    '음식 그림은 직접 제작했거나 Microsoft의 Fluent Emoji에서 가져왔습니다. 아이콘: Material Design Icons. 글꼴: Noto Sans, Literata.',
  interfaceLanguage: '메뉴 언어',
  searchLanguages: '언어 검색',
  noLanguage: '그런 이름의 카드 언어가 없습니다.',
};
