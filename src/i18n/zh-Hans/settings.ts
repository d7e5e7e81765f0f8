export const settings = {
  groups: { book: '显示', you: '个人', journal: '卦记', more: '其他' },
  language: '语言',
  followDevice: '跟随设备',
  theme: '主题',
  themes: { system: '跟随设备', light: '浅色', dark: '深色' },
  about: '关于与致谢',
  version: '版本 %{version}',
};
