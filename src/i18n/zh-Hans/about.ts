export const about = {
  title: '关于',
  purpose:
    '这是一部研习《易经》的书：可用铜钱或蓍草起卦，排六爻卦盘，并附一部说明宜忌缘由的通书。它只转述古书的说法，不能预知未来，也不能代替医生、律师和你自己的判断。',
  privacy: {
    title: '不作追踪',
    text: '本应用免费，没有广告，不作统计，也不追踪。起卦、卦典、通书与卦记都可离线使用。只有在你求解、发布或分享一卦、导出卦记或登录同步时，所问之事才会离开本设备。',
  },
  notice: '阅读隐私声明',
  contact: '联系运营者',
  writing: {
    title: '文字出自谁手',
    text: '英译（含《易传》）、字解、卦义、白话、建议、诸家说综述、林辞的大意与注释、诗评与术语解释，都由语言模型为本应用撰写，也由模型校对，未经学者审订，难免有误。水墨画由程序绘成。',
  },
  groups: { texts: '典籍', rules: '法则与数据', fonts: '字体' },
  publicDomain: '公有领域',
  credits: {
    zhouyi: {
      title: '《周易》',
      text: '底本为 Haisheng Wu 的 @freizl/yijing，据汉籍数据库（Kanseki Repository）本校正。',
    },
    yilin: {
      title: '《焦氏易林》',
      text: '底本为 Subiectum/Zhouyi，据称录自维基文库，经我们校改；另有四首补自汉籍数据库的四库本。两者都未载明授权，我们一律按“相同方式共享”处理。',
    },
    poems: { title: '诗', text: '《唐诗三百首》与《千家诗》，取自 JackeyGao 的 chinese-poetry。' },
    commentaries: { title: '王弼、程颐、朱熹', text: '三家之说，据汉籍数据库本综述。' },
    legge: {
      title: '理雅各（James Legge）',
      text: '英译曾与 chinesenotes.com 所刊的理氏译本核对，但未收录其文。',
    },
    simplified: { title: '简体字', text: '以 nk2028 的 opencc-js 转换。' },
    divination: { title: '起卦与卦盘', text: '卦盘依《增删卜易》，变占之法依朱熹《易学启蒙》。' },
    almanac: {
      title: '通书',
      text: '神煞与宜忌依汉籍数据库本《钦定协纪辨方书》，值日卦依《魏书》。财神方位出自民间传统。',
    },
    astronomy: {
      title: '节气与朔望',
      text: '由 6tail 的 tyme4ts 推算，其节气算法出自许剑伟的寿星天文历；通行黄历的宜忌也取自它。',
    },
    zones: {
      title: '时区',
      text: '由 PhotoStructure 的 tz-lookup 查定，数据出自 Evan Siroky 的 timezone-boundary-builder。边界 © OpenStreetMap 贡献者。',
    },
    cldr: { title: '地名', text: '时区名、国家和地区名以及每周的首日，取自 Unicode CLDR。' },
    garamond: { title: 'EB Garamond', text: '© 2017 The EB Garamond Project Authors' },
    noto: { title: 'Noto Serif TC、SC', text: '© 2017–2024 Adobe；© 2012 Google Inc.' },
  },
};
