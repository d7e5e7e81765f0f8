export const about = {
  title: '關於',
  purpose:
    '這是一部研習《易經》的書：可用銅錢或蓍草起卦，排六爻卦盤，並附一部說明宜忌緣由的通書。它只轉述古書的說法，不能預知未來，也不能代替醫生、律師和你自己的判斷。',
  privacy: {
    title: '不作追蹤',
    text: '本應用程式免費，沒有廣告，不作統計，也不追蹤。起卦、卦典、通書與卦記都可離線使用。只有在你求解、發布或分享一卦、匯出卦記或登入同步時，所問之事才會離開此裝置。',
  },
  notice: '閱讀隱私權聲明',
  contact: '聯絡營運者',
  writing: {
    title: '文字出自誰手',
    text: '英譯（含《易傳》）、字解、卦義、白話、建議、諸家說綜述、林辭的大意與註釋、詩評與術語解釋，都由語言模型為本應用程式撰寫，也由模型校對，未經學者審訂，難免有誤。水墨畫由程式繪成。',
  },
  groups: { texts: '典籍', rules: '法則與資料', fonts: '字體' },
  publicDomain: '公有領域',
  credits: {
    zhouyi: {
      title: '《周易》',
      text: '底本為 Haisheng Wu 的 @freizl/yijing，據漢籍資料庫（Kanseki Repository）本校正。',
    },
    yilin: {
      title: '《焦氏易林》',
      text: '底本為 Subiectum/Zhouyi，據稱錄自維基文庫，經我們校改；另有四首補自漢籍資料庫的四庫本。兩者都未載明授權，我們一律按「相同方式分享」處理。',
    },
    poems: { title: '詩', text: '《唐詩三百首》與《千家詩》，取自 JackeyGao 的 chinese-poetry。' },
    commentaries: { title: '王弼、程頤、朱熹', text: '三家之說，據漢籍資料庫本綜述。' },
    legge: {
      title: '理雅各（James Legge）',
      text: '英譯曾與 chinesenotes.com 所刊的理氏譯本核對，但未收錄其文。',
    },
    simplified: { title: '簡體字', text: '以 nk2028 的 opencc-js 轉換。' },
    divination: { title: '起卦與卦盤', text: '卦盤依《增刪卜易》，變占之法依朱熹《易學啟蒙》。' },
    almanac: {
      title: '通書',
      text: '神煞與宜忌依漢籍資料庫本《欽定協紀辨方書》，值日卦依《魏書》。財神方位出自民間傳統。',
    },
    astronomy: {
      title: '節氣與朔望',
      text: '由 6tail 的 tyme4ts 推算，其節氣算法出自許劍偉的壽星天文曆；通行農民曆的宜忌也取自它。',
    },
    zones: {
      title: '時區',
      text: '由 PhotoStructure 的 tz-lookup 查定，資料出自 Evan Siroky 的 timezone-boundary-builder。邊界 © OpenStreetMap 貢獻者。',
    },
    cldr: { title: '地名', text: '時區名、國家與地區名，以及每週的第一天，取自 Unicode CLDR。' },
    garamond: { title: 'EB Garamond', text: '© 2017 The EB Garamond Project Authors' },
    noto: { title: 'Noto Serif TC、SC', text: '© 2017–2024 Adobe；© 2012 Google Inc.' },
  },
};
