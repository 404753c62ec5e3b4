export default {
  noVoice: '이 언어의 음성이 기기에 설치되어 있지 않습니다',
  failed: '음성이 재생되지 않았습니다. 아직 다운로드되지 않았을 수 있습니다.',
  skipped: '이 기기에 내 언어로 쓸 수 있는 음성이 없어 읽지 못했습니다: {{names}}',
  playedIn: '카드를 읽어 주는 언어: {{language}}',
  silentHint: '소리가 안 나나요? 음량을 높이고 무음 모드를 끄세요.',
  howToInstall: '설치 방법',
  installTitle: '음성 설치',
  installIos:
    '‘설정’을 열고 ‘손쉬운 사용’, ‘콘텐츠 말하기’(또는 ‘읽기 및 말하기’), ‘음성’ 순으로 이동하세요. 언어를 선택하고 음성을 다운로드하세요.',
  installAndroid:
    '‘텍스트 음성 변환’ 설정에서 엔진 설정을 열고 ‘음성 데이터 설치’를 선택한 뒤 해당 언어를 다운로드하세요.',
  installWeb: '이 기기의 시스템 설정에서 해당 언어의 음성을 추가한 뒤 브라우저를 다시 시작하세요.',
  openSettings: '음성 설정 열기',
  testHint: '여행 전에 비행기 모드를 켜고 음성을 테스트해 보세요.',
  ready: '음성 있음',
  test: '음성 테스트: {{language}}',
  install: '음성 설치: {{language}}',
  missing: '텍스트만',
};
