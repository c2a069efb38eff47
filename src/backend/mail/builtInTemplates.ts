import type { Locale } from '@/constants/locales';
import type { TemplateName } from '@/constants/messageTemplates';

type Templates = Record<TemplateName, { subject: string; body: string }>;

/** Administrators edit these as text, so they are not in `src/messages`, which the build compiles. */
export const builtInTemplates: Record<Locale, Templates> = {
  en: {
    signInCode: {
      subject: 'Your Gatehouse sign-in code',
      body: 'Your sign-in code is {code}. It is valid for {minutes} minutes. Do not tell it to anyone.',
    },
    passwordReset: {
      subject: 'Reset your Gatehouse password',
      body: 'Hello {name},\n\nThe code to reset the password of {username} is {code}. Enter it within {minutes} minutes, or open this link:\n\n{link}\n\nIf you did not ask for this, ignore this message. Your password stays as it is.',
    },
    invitation: {
      subject: 'Your Gatehouse account is ready',
      body: 'Hello {name},\n\nYour user name is {username}. Open this link within {days} days to choose your password:\n\n{link}',
    },
    emailVerification: {
      subject: 'Confirm your email address',
      body: 'Hello {name},\n\nOpen this link within a day to confirm that this address belongs to your Gatehouse account:\n\n{link}',
    },
    applicationRejection: {
      subject: 'About your Gatehouse application',
      body: 'Hello {name},\n\nWe could not approve your application:\n\n{reason}\n\nYou are welcome to apply again.',
    },
    supportReply: {
      subject: 'Support has replied',
      body: 'Hello {name},\n\n{text}\n\nYour requests and all replies are here:\n\n{link}',
    },
    notification: {
      subject: '{title}',
      body: '{text}',
    },
  },
  zh: {
    signInCode: {
      subject: 'Gatehouse 登录验证码',
      body: '您的登录验证码是 {code}，{minutes} 分钟内有效，请勿告知他人。',
    },
    passwordReset: {
      subject: '重置 Gatehouse 密码',
      body: '{name}，您好：\n\n账号 {username} 的密码重置验证码是 {code}。请在 {minutes} 分钟内输入，或打开以下链接：\n\n{link}\n\n如非本人操作，请忽略本邮件，您的密码不会改变。',
    },
    invitation: {
      subject: '您的 Gatehouse 账号已开通',
      body: '{name}，您好：\n\n您的用户名是 {username}。请在 {days} 天内打开以下链接设置密码：\n\n{link}',
    },
    emailVerification: {
      subject: '请验证您的邮箱',
      body: '{name}，您好：\n\n请在一天内打开以下链接，确认此邮箱属于您的 Gatehouse 账号：\n\n{link}',
    },
    applicationRejection: {
      subject: '关于您的 Gatehouse 账号申请',
      body: '{name}，您好：\n\n很抱歉，您的申请未能通过：\n\n{reason}\n\n欢迎重新提交申请。',
    },
    supportReply: {
      subject: '售后已回复您的反馈',
      body: '{name}，您好：\n\n{text}\n\n查看您的反馈和全部回复：\n\n{link}',
    },
    notification: {
      subject: '{title}',
      body: '{text}',
    },
  },
  es: {
    signInCode: {
      subject: 'Su código de acceso a Gatehouse',
      body: 'Su código de acceso es {code}. Es válido durante {minutes} minutos. No se lo diga a nadie.',
    },
    passwordReset: {
      subject: 'Restablezca su contraseña de Gatehouse',
      body: 'Hola, {name}:\n\nEl código para restablecer la contraseña de {username} es {code}. Introdúzcalo antes de {minutes} minutos o abra este enlace:\n\n{link}\n\nSi no lo ha pedido usted, ignore este mensaje. Su contraseña no cambia.',
    },
    invitation: {
      subject: 'Su cuenta de Gatehouse está lista',
      body: 'Hola, {name}:\n\nSu nombre de usuario es {username}. Abra este enlace antes de {days} días para elegir su contraseña:\n\n{link}',
    },
    emailVerification: {
      subject: 'Confirme su dirección de correo',
      body: 'Hola, {name}:\n\nAbra este enlace antes de un día para confirmar que esta dirección pertenece a su cuenta de Gatehouse:\n\n{link}',
    },
    applicationRejection: {
      subject: 'Sobre su solicitud de Gatehouse',
      body: 'Hola, {name}:\n\nNo hemos podido aprobar su solicitud:\n\n{reason}\n\nPuede volver a solicitarla.',
    },
    supportReply: {
      subject: 'Soporte ha respondido',
      body: 'Hola, {name}:\n\n{text}\n\nSus consultas y todas las respuestas están aquí:\n\n{link}',
    },
    notification: {
      subject: '{title}',
      body: '{text}',
    },
  },
  ja: {
    signInCode: {
      subject: 'Gatehouse ログイン確認コード',
      body: 'ログイン確認コードは {code} です。有効期限は{minutes}分です。他人に教えないでください。',
    },
    passwordReset: {
      subject: 'Gatehouse パスワードの再設定',
      body: '{name} 様\n\nアカウント {username} のパスワード再設定コードは {code} です。{minutes}分以内に入力するか、次のリンクを開いてください。\n\n{link}\n\nお心当たりがない場合は、このメールを破棄してください。パスワードは変更されません。',
    },
    invitation: {
      subject: 'Gatehouse アカウントのご案内',
      body: '{name} 様\n\nユーザー名は {username} です。{days}日以内に次のリンクを開き、パスワードを設定してください。\n\n{link}',
    },
    emailVerification: {
      subject: 'メールアドレスの確認',
      body: '{name} 様\n\n1日以内に次のリンクを開き、このアドレスが Gatehouse アカウントのものであることを確認してください。\n\n{link}',
    },
    applicationRejection: {
      subject: 'Gatehouse のお申し込みについて',
      body: '{name} 様\n\nお申し込みを承認できませんでした。\n\n{reason}\n\n再度のお申し込みをお待ちしております。',
    },
    supportReply: {
      subject: 'サポートから返信がありました',
      body: '{name} 様\n\n{text}\n\nお問い合わせと返信の一覧はこちらです。\n\n{link}',
    },
    notification: {
      subject: '{title}',
      body: '{text}',
    },
  },
};
