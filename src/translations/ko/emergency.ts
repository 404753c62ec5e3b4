export default {
  call: '{{number}} 전화',
  confirm: '지금 이 번호로 전화할까요?',
  callNow: '지금 전화',
  failed: '이 기기에서 전화를 걸 수 없습니다. 전화기로 {{number}}번에 거세요.',
  askCountry: '국가를 선택해 번호 보기',
  change: '국가 변경',
  sources: {
    chosen: '선택한 국가: {{country}}',
    zone: '시간대 기준: {{country}}',
  },
  unsure: '이 번호는 자료로 확인되지 않았습니다. 현지인에게도 물어보세요.',
  contact: '비상 연락처',
  contactName: '연락할 사람(선택)',
  contactPhone: '전화번호(선택)',
  contactHint:
    '+와 국가 번호로 시작하세요. 응급 화면과 전체 페이지 PDF에 표시되며 링크나 QR 코드에는 들어가지 않습니다.',
};
