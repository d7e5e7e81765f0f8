import type { Language } from '../../../src/content/language';
import { ATTEMPT_MINUTES, PASSWORD_LENGTH as PASSWORD } from '../../../src/core/api';
import { USERNAME_LENGTH as USERNAME } from '../credentials';

const en = {
  appName: 'I Ching Almanac',
  signIn: {
    title: 'Sign in',
    lead: 'One journal on all your devices.',
    action: 'Sign in',
    link: 'Sign in to an account you have',
  },
  signUp: {
    title: 'Create an account',
    lead: 'A name and a password. Nothing more is asked.',
    action: 'Create account',
    link: 'Create an account',
  },
  recover: {
    title: 'Set a new password',
    lead: 'Your other devices will be signed out.',
    action: 'Set password',
    link: 'Forgotten your password?',
  },
  username: 'Username',
  usernameHint: 'No other reader sees it.',
  password: 'Password',
  newPassword: 'New password',
  passwordHint: `At least ${PASSWORD.min} characters.`,
  recoveryCode: 'Recovery code',
  recoveryCodeHint: 'The code that you were last asked to keep.',
  keep: {
    title: 'Keep this code',
    lead: 'It is shown only once.',
    body: 'If you forget your password, this username and code are the only way back to your account. Write both down, or save them in a password manager. The code replaces any you had before.',
    action: 'I have kept it',
  },
  badLink: {
    title: 'This link will not work',
    lead: 'Close this page and choose “Sign in” in the app again. If that brings you back here, this server is not set up for the address at which you opened the app.',
  },
  serverFault: {
    title: 'The server failed',
    lead: 'Your journal is safe. Close this page and try again in a little while.',
  },
  problems: {
    badUsername: `Use ${USERNAME.min} to ${USERNAME.max} letters or figures, in any script. Spaces and . _ - @ may be among them.`,
    badPassword: `Use ${PASSWORD.min} to ${PASSWORD.max} characters.`,
    usernameTaken: 'That username is taken. Choose another, or sign in.',
    wrongPassword: 'That username and password do not match.',
    wrongRecoveryCode: 'That username and recovery code do not match.',
    tooManyAttempts: `Too many attempts. Try again in ${ATTEMPT_MINUTES} minutes.`,
    tooManySignUps: 'Too many accounts were created from this network today. Try again tomorrow.',
    busy: 'The server is busy. Try again in a moment.',
  },
};

export type Words = typeof en;
export type Problem = keyof Words['problems'];

const hans: Words = {
  appName: '易经通书',
  signIn: { title: '登录', lead: '一本卦记，各设备同步。', action: '登录', link: '登录已有账户' },
  signUp: {
    title: '创建账户',
    lead: '只需用户名和密码，别无所问。',
    action: '创建账户',
    link: '创建账户',
  },
  recover: {
    title: '重设密码',
    lead: '其他设备将退出登录。',
    action: '重设密码',
    link: '忘记密码？',
  },
  username: '用户名',
  usernameHint: '可用中文，其他读者看不到。',
  password: '密码',
  newPassword: '新密码',
  passwordHint: `至少 ${PASSWORD.min} 个字符。`,
  recoveryCode: '恢复码',
  recoveryCodeHint: '即上次请你保存的那串字符。',
  keep: {
    title: '请保存恢复码',
    lead: '只显示这一次。',
    body: '忘记密码时，只有凭此用户名和恢复码才能找回账户。请一并抄写下来，或存入密码管理器。以前的恢复码随即作废。',
    action: '我已保存',
  },
  badLink: {
    title: '此链接无法使用',
    lead: '请关闭本页，回到应用重新选择“登录”。若仍回到这里，说明服务器尚未登记你打开应用所用的网址。',
  },
  serverFault: { title: '服务器出错了', lead: '你的卦记不会丢失。请关闭本页，稍后再试。' },
  problems: {
    badUsername: `请用 ${USERNAME.min} 至 ${USERNAME.max} 个汉字、字母或数字，可含空格及 . _ - @。`,
    badPassword: `请用 ${PASSWORD.min} 至 ${PASSWORD.max} 个字符。`,
    usernameTaken: '此用户名已有人使用。请另选一个，或直接登录。',
    wrongPassword: '用户名与密码不符。',
    wrongRecoveryCode: '用户名与恢复码不符。',
    tooManyAttempts: `尝试次数过多，请 ${ATTEMPT_MINUTES} 分钟后再试。`,
    tooManySignUps: '此网络今天创建的账户过多，请明天再试。',
    busy: '服务器繁忙，请稍后再试。',
  },
};

const hant: Words = {
  appName: '易經通書',
  signIn: { title: '登入', lead: '一本卦記，各裝置同步。', action: '登入', link: '登入現有帳戶' },
  signUp: {
    title: '建立帳戶',
    lead: '只需使用者名稱和密碼，別無所問。',
    action: '建立帳戶',
    link: '建立帳戶',
  },
  recover: {
    title: '重設密碼',
    lead: '其他裝置將會登出。',
    action: '重設密碼',
    link: '忘記密碼？',
  },
  username: '使用者名稱',
  usernameHint: '可用中文，其他讀者看不到。',
  password: '密碼',
  newPassword: '新密碼',
  passwordHint: `至少 ${PASSWORD.min} 個字元。`,
  recoveryCode: '復原碼',
  recoveryCodeHint: '即上次請你保存的那串字元。',
  keep: {
    title: '請保存復原碼',
    lead: '只顯示這一次。',
    body: '忘記密碼時，只有憑此使用者名稱和復原碼才能找回帳戶。請一併抄寫下來，或存入密碼管理工具。先前的復原碼隨即作廢。',
    action: '我已保存',
  },
  badLink: {
    title: '此連結無法使用',
    lead: '請關閉本頁，回到應用程式重新選擇「登入」。若仍回到這裡，表示伺服器尚未登記你開啟應用程式所用的網址。',
  },
  serverFault: { title: '伺服器發生錯誤', lead: '你的卦記不會遺失。請關閉本頁，稍後再試。' },
  problems: {
    badUsername: `請用 ${USERNAME.min} 至 ${USERNAME.max} 個漢字、字母或數字，可含空格及 . _ - @。`,
    badPassword: `請用 ${PASSWORD.min} 至 ${PASSWORD.max} 個字元。`,
    usernameTaken: '此使用者名稱已有人使用。請另選一個，或直接登入。',
    wrongPassword: '使用者名稱與密碼不符。',
    wrongRecoveryCode: '使用者名稱與復原碼不符。',
    tooManyAttempts: `嘗試次數過多，請 ${ATTEMPT_MINUTES} 分鐘後再試。`,
    tooManySignUps: '此網路今天建立的帳戶過多，請明天再試。',
    busy: '伺服器忙碌中，請稍後再試。',
  },
};

export const WORDS: Record<Language, Words> = { en, 'zh-Hans': hans, 'zh-Hant': hant };
