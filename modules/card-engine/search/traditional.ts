/** The characters of food names that Traditional Chinese writes differently, each before its twin. */
const TWINS =
  '鱼魚鲍鮑鳀鯷鳕鱈鳗鰻鲱鯡鲭鯖鲑鮭鳟鱒鱿魷鲣鰹鲅鮁鲛鮫鳝鱔鲈鱸鲤鯉鲫鯽鲢鰱鳙鱅鳊鯿鲶鯰鳜鱖鲮鯪鳅鰍' +
  '鲳鯧鲷鯛鲽鰈鲆鮃鳎鰨鲨鯊鳐鰩鲟鱘鲻鯔鲥鰣鲹鰺鲉鮋鲡鱺鲐鮐鲔鮪鳄鱷虾蝦贝貝壳殼蛎蠣蚝蠔蚬蜆蛏蟶蜗蝸' +
  '贻貽乌烏贼賊龙龍凤鳳须鬚枪槍剑劍银銀带帶鸡雞鸭鴨鹅鵝猪豬鸟鳥鹰鷹鹌鵪鹑鶉马馬虫蟲蚕蠶麦麥麸麩质質' +
  '面麵荞蕎饭飯坚堅树樹开開类類软軟体體动動绵綿黄黃红紅绿綠蓝藍萝蘿卜蔔铃鈴葱蔥药藥苹蘋樱櫻柠檸猕獼' +
  '异異罂罌亚亞苏蘇芦蘆胶膠浆漿姜薑盐鹽钠鈉饼餅团糰条條线線丝絲兰蘭咸鹹发發纳納肠腸鲜鮮笋筍腌醃韩韓' +
  '枣棗酱醬烧燒汤湯汉漢炖燉饺餃馄餛饨飩锅鍋饮飲过過淀澱产產头頭飞飛对對闸閘瑶瑤莴萵蓣蕷腊臘热熱' +
  '干乾无無制製东東长長烟煙荚莢宝寶罗羅寿壽国國';

const TRADITIONAL = new Map(TWINS.match(/../g)?.map(pair => [pair.charAt(0), pair.charAt(1)]));

const SIMPLIFIED = new RegExp(`[${[...TRADITIONAL.keys()].join('')}]`, 'g');

/** A Simplified Chinese word as it is typed in Taiwan and Hong Kong. */
export function inTraditional(word: string): string {
  return word.replace(SIMPLIFIED, letter => TRADITIONAL.get(letter) ?? letter);
}
