export default {
  title: 'การตั้งค่า',
  languages: 'ภาษา',
  ownerLanguage: 'ภาษาของฉัน',
  defaultLanguage: 'ภาษาเริ่มต้นของบัตร',
  voice: 'เสียงอ่าน',
  rate: 'ความเร็วเสียงอ่าน',
  slower: 'ช้าลง',
  faster: 'เร็วขึ้น',
  testVoice: 'ทดสอบเสียง',
  appearance: 'ลักษณะที่แสดง',
  appearances: {
    system: 'อัตโนมัติ',
    light: 'สว่าง',
    dark: 'มืด',
  },
  bundled: 'ภาษาที่ใช้ได้แบบออฟไลน์',
  about: 'เกี่ยวกับคำแปล',
  aboutBody:
    'คำแปลเขียนโดยโมเดลปัญญาประดิษฐ์ ชื่อสารก่อภูมิแพ้ได้เทียบกับแหล่งอ้างอิงสาธารณะ และให้โมเดลแปลข้อความบนบัตรกลับเพื่อตรวจสอบ ยังไม่มีเจ้าของภาษาอ่านคำแปลเหล่านี้ โปรดยืนยันกับพนักงานทุกครั้ง',
  credits:
    'ภาพอาหารเป็นของเราเองหรือมาจาก Fluent Emoji ของ Microsoft ไอคอน: Material Design Icons แบบอักษร: Noto Sans และ Literata',
  interfaceLanguage: 'ภาษาของเมนู',
  searchLanguages: 'ค้นหาภาษา',
  noLanguage: 'ไม่มีภาษาของบัตรที่ใช้ชื่อนี้',
};
