export const settings = {
  groups: { book: '顯示', you: '個人', journal: '卦記', more: '其他' },
  language: '語言',
  followDevice: '跟隨裝置',
  theme: '主題',
  themes: { system: '跟隨裝置', light: '淺色', dark: '深色' },
  about: '關於與致謝',
  version: '版本 %{version}',
};
