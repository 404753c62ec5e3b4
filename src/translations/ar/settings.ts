export default {
  title: 'الإعدادات',
  languages: 'اللغات',
  ownerLanguage: 'لغتي',
  defaultLanguage: 'لغة البطاقة الافتراضية',
  voice: 'الصوت',
  rate: 'سرعة النطق',
  slower: 'أبطأ',
  faster: 'أسرع',
  testVoice: 'تجربة الصوت',
  appearance: 'المظهر',
  appearances: {
    system: 'تلقائي',
    light: 'فاتح',
    dark: 'داكن',
  },
  bundled: 'لغات تعمل دون إنترنت',
  about: 'عن الترجمات',
  aboutBody:
    'كتب الترجماتِ نموذجُ ذكاء اصطناعي. قورنت أسماء مسببات الحساسية بمراجع عامة، وترجم نموذجٌ نص البطاقة ترجمةً عكسية للتحقق. لم يقرأها بعد متحدثون أصليون بهذه اللغات. يُرجى دائمًا سؤال الموظفين للتأكد.',
  credits:
    'صور الأطعمة من رسمنا أو من مجموعة Fluent Emoji التابعة لشركة Microsoft. الأيقونات: Material Design Icons. الخطوط: Noto Sans وLiterata.',
  interfaceLanguage: 'لغة القوائم',
  searchLanguages: 'البحث عن لغة',
  noLanguage: 'لا توجد لغة بطاقة بهذا الاسم.',
};
