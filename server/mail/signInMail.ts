import { CODE_LIMITS, type InterfaceLanguage } from '@engine';

type Wording = { subject: string; enter: string; validity: string; ignore: string };

const { minutes } = CODE_LIMITS;

const WORDING: Record<InterfaceLanguage, Wording> = {
  en: {
    subject: 'Your Allergy Cards sign-in code',
    enter: 'Enter this code in the app to sign in:',
    validity: `It works once, for ${minutes} minutes. Do not share it with anyone.`,
    ignore: 'If you did not ask for it, you can ignore this email.',
  },
  es: {
    subject: 'Tu código de acceso a Allergy Cards',
    enter: 'Introduce este código en la aplicación para iniciar sesión:',
    validity: `Sirve una sola vez y caduca en ${minutes} minutos. No lo compartas con nadie.`,
    ignore: 'Si no lo has solicitado, puedes ignorar este correo.',
  },
  fr: {
    subject: 'Votre code de connexion Allergy Cards',
    enter: 'Saisissez ce code dans l’application pour vous connecter\u00a0:',
    validity: `Il est à usage unique et valable ${minutes} minutes. Ne le communiquez à personne.`,
    ignore: 'Si vous ne l’avez pas demandé, vous pouvez ignorer cet e-mail.',
  },
  de: {
    subject: 'Dein Anmeldecode für Allergy Cards',
    enter: 'Gib diesen Code in der App ein, um dich anzumelden:',
    validity: `Er gilt ${minutes} Minuten lang und nur einmal. Gib ihn an niemanden weiter.`,
    ignore: 'Wenn du ihn nicht angefordert hast, kannst du diese E-Mail ignorieren.',
  },
  it: {
    subject: 'Il tuo codice di accesso ad Allergy Cards',
    enter: 'Inserisci questo codice nell’app per accedere:',
    validity: `Vale una sola volta, per ${minutes} minuti. Non condividerlo con nessuno.`,
    ignore: 'Se non l’hai richiesto, puoi ignorare questa email.',
  },
  pt: {
    subject: 'Seu código de acesso ao Allergy Cards',
    enter: 'Digite este código no aplicativo para entrar:',
    validity: `Ele vale uma única vez, por ${minutes} minutos. Não o compartilhe com ninguém.`,
    ignore: 'Se você não pediu este código, pode ignorar este e-mail.',
  },
  tr: {
    subject: 'Allergy Cards giriş kodunuz',
    enter: 'Giriş yapmak için bu kodu uygulamaya girin:',
    validity: `Kod tek kullanımlıktır ve ${minutes} dakika geçerlidir. Kimseyle paylaşmayın.`,
    ignore: 'Bu kodu siz istemediyseniz bu e-postayı yok sayabilirsiniz.',
  },
  ar: {
    subject: 'رمز تسجيل الدخول إلى Allergy Cards',
    enter: 'أدخل هذا الرمز في التطبيق لتسجيل الدخول:',
    validity: `الرمز صالح لمرة واحدة ولمدة ${minutes} دقائق. لا تشاركه مع أحد.`,
    ignore: 'إذا لم تطلب هذا الرمز، يمكنك تجاهل هذه الرسالة.',
  },
  th: {
    subject: 'รหัสเข้าสู่ระบบ Allergy Cards ของคุณ',
    enter: 'กรอกรหัสนี้ในแอปเพื่อเข้าสู่ระบบ:',
    validity: `รหัสนี้ใช้ได้ครั้งเดียวภายใน ${minutes} นาที โปรดอย่าบอกรหัสนี้แก่ผู้อื่น`,
    ignore: 'หากคุณไม่ได้ขอรหัสนี้ ไม่ต้องดำเนินการใด ๆ',
  },
  'zh-Hans': {
    subject: '您的 Allergy Cards 登录验证码',
    enter: '请在应用中输入以下验证码以登录：',
    validity: `验证码 ${minutes} 分钟内有效，仅可使用一次。请勿告诉他人。`,
    ignore: '如果这不是您本人的操作，请忽略此邮件。',
  },
  ja: {
    subject: 'Allergy Cards のログインコード',
    enter: 'ログインするには、アプリで次のコードを入力してください。',
    validity: `このコードは${minutes}分間、1回のみ有効です。他の人には教えないでください。`,
    ignore: 'お心当たりがない場合は、このメールを無視してください。',
  },
  ko: {
    subject: 'Allergy Cards 로그인 코드',
    enter: '로그인하려면 앱에 다음 코드를 입력하세요.',
    validity: `이 코드는 ${minutes}분 동안 한 번만 사용할 수 있습니다. 다른 사람에게 알려 주지 마세요.`,
    ignore: '요청하신 적이 없다면 이 메일을 무시하셔도 됩니다.',
  },
};

/** Plain text, with the code on a line of its own. */
export function signInMail(code: string, lang: InterfaceLanguage) {
  const { subject, enter, validity, ignore } = WORDING[lang];
  return { subject, text: `${enter}\n\n${code}\n\n${validity}\n${ignore}\n` };
}
