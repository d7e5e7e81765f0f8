import { simplify, simplifyProse } from '@/content/simplify';

import { allStudies, allVerses } from './shipped';

describe('simplify', () => {
  it.each([
    ['終日乾乾', '终日乾乾'],
    ['乾為天', '乾为天'],
    ['禍起乾溪', '祸起乾溪'],
    ['乾侯野井', '乾侯野井'],
    ['噬乾胏', '噬干胏'],
    ['喉焦唇乾', '喉焦唇干'],
    ['海老水乾', '海老水干'],
    ['反覆顛覆', '反覆颠覆'],
    ['宮商角徵', '宫商角徵'],
    ['靈公夏徵', '灵公夏徵'],
    ['積善有徵', '积善有征'],
    ['撝纆餗繻', '撝纆餗繻'],
    ['𨋮馬𪙨唇乾', '𨋮马𪙨唇干'],
  ])('turns %s into %s', (traditional, simplified) => {
    expect(simplify(traditional)).toBe(simplified);
  });

  it('brings no character from beyond the basic block into a verse or a poem', async () => {
    const texts = [
      ...(await allVerses('zh-Hans')).map(({ phrases, subject }) => ({ phrases, subject })),
      ...(await allStudies('zh-Hans')).map(({ poem }) => ({
        phrases: poem.zh,
        subject: poem.subject,
      })),
    ];
    const brought = texts.flatMap(({ phrases, subject }) =>
      [...phrases.join('')].filter(
        (character) => !/[\u4e00-\u9fff]/.test(character) && !subject.includes(character),
      ),
    );
    expect(brought).toEqual([]);
  });
});

describe('simplifyProse', () => {
  it.each([
    ['他看著水，著眼於此', '他看着水，着眼于此'],
    ['顯著而著名的著作', '显著而著名的著作'],
    ['帶著名聲', '带着名声'],
    ['「他說『好』」', '“他说‘好’”'],
    ['乾卦說乾淨', '乾卦说干净'],
    ['風乾的肉，吃得乾乾淨淨', '风干的肉，吃得干干净净'],
    ['抽乾、燒乾，踏上乾地', '抽干、烧干，踏上干地'],
    ['為甚麼反覆', '为什么反复'],
    ['〈大象〉與《詩經〈關雎〉》', '《大象》与《诗经〈关雎〉》'],
    ['身分、想像、一間公司', '身份、想象、一家公司'],
    ['把自身分成兩半，理想像一間屋子', '把自身分成两半，理想像一间屋子'],
    ['帳單、付帳、欠下的帳', '账单、付账、欠下的账'],
    ['帳篷、營帳、帳下', '帐篷、营帐、帐下'],
    ['西元前七世紀', '公元前七世纪'],
    ['留下紀錄，打破紀錄', '留下记录，打破纪录'],
    ['兄弟姊妹很親暱', '兄弟姐妹很亲昵'],
    ['正式管道的訊息與資訊', '正式渠道的消息与信息'],
    ['機率不高，趁機率兵', '概率不高，趁机率兵'],
    ['不爭著作主', '不争着作主'],
    ['屋簷裡的牠', '屋檐里的它'],
  ])('turns %s into %s', (traditional, simplified) => {
    expect(simplifyProse(traditional)).toBe(simplified);
  });
});
