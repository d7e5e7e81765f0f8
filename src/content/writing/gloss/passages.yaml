# Where a passage reads a character otherwise than characters.yaml does.
# 見 overrides every occurrence in the passage, 見2 only the second.
'1.image':
  自: [zì, oneself, 自己]
'1.1':
  用: [yòng, act, 有所作為]
'1.2':
  見1: [xiàn, appear, 出現]
'1.3':
  終: [zhōng, all, 整]
'1.5':
  天: [tiān, sky, 天空]
'1.7':
  見: [xiàn, appear, 出現]
'2.judgment':
  有: [yǒu, have, 有]
  先: [xiān, go first, 領先]
  後: [hòu, go after, 隨後]
'2.image':
  坤: [kūn, yielding, 柔順]
'2.2':
  方: [fāng, square, 端方]
  習: [xí, rehearse, 預先練習]
  无: [wú, nothing, 沒有什麼]
  利: [lì, favourable, 有利]
'2.3':
  或: [huò, if, 如果]
  從: [cóng, serve in, 從事]
  成: [chéng, achievement, 成就]
  有: [yǒu, have, 有]
'2.5':
  元: [yuán, greatly, 大]
'2.6':
  其: [qí, their, 牠們的]
'3.judgment':
  用: [yòng, act, 有所作為]
  有: [yǒu, have, 有]
'3.2':
  屯: [zhūn, stalled, 難進]
  乘: [shèng, team of horses, 駕車之馬]
'3.3':
  即: [jí, chase, 追逐]
  虞: [yú, gamekeeper, 掌山林之官]
  于: [yú, into, 到]
  幾: [jī, see the signs, 見機]
'3.4':
  乘: [shèng, team of horses, 駕車之馬]
  无: [wú, nothing, 沒有什麼]
  利: [lì, favourable, 有利]
'3.5':
  屯: [zhūn, hold back, 屯積不施]
  其: [qí, the, 那]
'3.6':
  乘: [shèng, team of horses, 駕車之馬]
'4.judgment':
  我1: [wǒ, I, 我]
  我2: [wǒ, me, 我]
  初: [chū, first, 第一次]
  告: [gào, answer, 告知]
  三: [sān, third time, 第三次]
'4.image':
  果: [guǒ, resolute, 果決]
  行: [xíng, action, 行為]
'4.1':
  用1: [yòng, to, 用以]
  用2: [yòng, thereby, 用以]
  刑: [xíng, punish, 處罰]
  說: [tuō, take off, 同「脫」]
  以: [yǐ, in that way, 如此]
'4.2':
  子: [zǐ, son, 兒子]
  家: [jiā, run the house, 持家]
'4.3':
  用: [yòng, go on to, 施行]
  金: [jīn, gold, 多金]
  有: [yǒu, possess, 保有]
  无: [wú, not, 沒有]
  攸: [yōu, anything, 所]
  利: [lì, favourable, 有利]
'5.judgment':
  光: [guāng, shining, 光明]
'5.image':
  上: [shàng, climb, 上升]
  天: [tiān, sky, 天空]
'5.1':
  用: [yòng, use, 用]
'5.2':
  小: [xiǎo, a little, 稍微]
  言: [yán, talk, 閒言]
'5.5':
  食: [shí, food, 食物]
'5.6':
  于: [yú, into, 到]
  之1: [zhī, who, 的]
  之2: [zhī, them, 他們]
'6.judgment':
  中: [zhōng, midway, 中途]
'6.image':
  違: [wéi, apart, 相背]
  作: [zuò, start, 興辦]
'6.1':
  永: [yǒng, drag out, 拖長]
  事: [shì, pursue, 從事]
  小: [xiǎo, a little, 稍微]
  言: [yán, talk, 閒言]
'6.2':
  克: [kè, win, 勝]
  歸: [guī, go home, 返回]
  其: [qí, his, 他的]
  戶: [hù, household, 戶]
'6.3':
  食: [shí, live on, 安享]
  德: [dé, merit, 功德]
  厲: [lì, dangerous, 危險]
  或: [huò, if, 如果]
  從: [cóng, serve in, 從事]
  成: [chéng, achievement, 成就]
'6.4':
  克: [kè, win, 勝]
  復: [fù, turn back, 回頭]
  即: [jí, accept, 歸就]
'6.5':
  元: [yuán, greatly, 大]
'6.6':
  之1: [zhī, him, 他]
  之2: [zhī, it, 它]
  終: [zhōng, by the end, 終了]
  三: [sān, three times, 三次]
'7.image':
  畜: [xù, provide for, 養育]
'7.1':
  以: [yǐ, under, 依照]
  否: [fǒu, not, 不]
'7.2':
  中: [zhōng, centre, 中央]
  三: [sān, three times, 三次]
  命: [mìng, commission, 任命]
'7.3':
  輿: [yú, to cart, 用車載]
'7.4':
  左: [zuǒ, fall back, 後退]
  次: [cì, camp, 駐紮]
'7.5':
  執: [zhí, state, 申明]
  言: [yán, charge, 問罪之辭]
  子: [zǐ, son, 兒子]
  輿: [yú, to cart, 用車載]
'7.6':
  君: [jūn, ruler, 君主]
  有: [yǒu, have, 有]
  承: [chéng, confirm, 承襲]
  家: [jiā, house, 卿大夫之家]
  用: [yòng, employ, 任用]
'8.judgment':
  永: [yǒng, lasting, 長久]
  方: [fāng, just now, 正]
  後: [hòu, last, 落後]
'8.image':
  先: [xiān, former, 前代]
  建: [jiàn, found, 建立]
'8.1':
  之: [zhī, them, 對方]
  它: [tā, other, 別的]
'8.2':
  之: [zhī, them, 對方]
'8.3':
  之: [zhī, them, 對方]
  匪: [fěi, unfit, 不當]
'8.4':
  之: [zhī, them, 對方]
'8.5':
  用: [yòng, thereby, 因而]
  三: [sān, three sides, 三面]
  失: [shī, let escape, 放走]
'8.6':
  之: [zhī, that is, 的]
'9.judgment':
  我: [wǒ, our, 我們的]
'9.image':
  天: [tiān, sky, 天空]
  德: [dé, character, 德行]
'9.1':
  自: [zì, own, 自己的]
  其: [qí, is there, 語助詞]
'9.3':
  夫: [fū, husband, 丈夫]
  反: [fǎn, turn against, 怒視]
'9.4':
  血: [xuè, bloodshed, 傷害]
  惕: [tì, dread, 恐懼]
'9.5':
  以: [yǐ, along with, 連同]
'9.6':
  載: [zài, fully loaded, 積滿]
  厲: [lì, dangerous, 危險]
'10.image':
  上2: [shàng, high, 尊]
  天: [tiān, sky, 天空]
  下1: [xià, under, 之下]
  下2: [xià, low, 卑]
'10.3':
  視: [shì, see, 看見]
  履1: [lǚ, walk, 行走]
  為: [wéi, play, 充當]
  于: [yú, as, 作為]
  君: [jūn, ruler, 君主]
'10.5':
  厲: [lì, dangerous, 危險]
'10.6':
  考: [kǎo, examine, 考察]
  其: [qí, it, 它]
  元: [yuán, greatly, 大]
'11.image':
  道: [dào, way, 法則]
  輔: [fǔ, assist, 輔佐]
  以2: [yǐ, so as to, 用以]
'11.1':
  以: [yǐ, along with, 連同]
  其: [qí, their, 它們的]
'11.2':
  遺: [yí, forget, 遺棄]
  朋: [péng, faction, 朋黨]
  于: [yú, by, 由於]
  中: [zhōng, middle, 中道]
  行: [xíng, walk, 行走]
'11.3':
  无1: [wú, nothing, 沒有]
  无2: [wú, nothing, 沒有]
  食: [shí, food, 祿食]
'11.4':
  以1: [yǐ, along with, 連同]
  以2: [yǐ, with, 憑著]
  戒: [jiè, warn, 告誡]
'11.5':
  歸: [guī, give in marriage, 嫁出]
  妹: [mèi, younger sister, 妹妹]
  以: [yǐ, with it, 以此]
  元: [yuán, greatly, 大]
'11.6':
  復: [fù, crumble back, 傾塌]
  于: [yú, into, 到]
  用: [yòng, use, 動用]
  告: [gào, give out, 頒布]
  命: [mìng, orders, 命令]
'12.judgment':
  之: [zhī, is, 語助詞]
  人: [rén, the human way, 人道]
  利: [lì, favours, 有利於]
'12.image':
  以2: [yǐ, with, 用]
'12.1':
  以: [yǐ, along with, 連同]
  其: [qí, their, 它們的]
'12.2':
  包: [bāo, harbour, 包藏]
  承: [chéng, servility, 奉承]
'12.3':
  包: [bāo, harbour, 包藏]
'12.4':
  命: [mìng, mandate, 天命]
  離: [lí, share, 依附]
'12.5':
  休: [xiū, put to rest, 止息]
  其: [qí, may, 恐怕]
  亡: [wáng, be lost, 危亡]
  于: [yú, to, 於]
'13.judgment':
  人: [rén, people, 眾人]
  野: [yě, open country, 曠野]
  利2: [lì, favours, 有利於]
'13.image':
  與: [yǔ, with, 和]
  人: [rén, people, 眾人]
'13.1':
  人: [rén, people, 眾人]
'13.2':
  人: [rén, people, 眾人]
'13.3':
  戎: [róng, troops, 軍隊]
  其: [qí, his, 他的]
'13.4':
  乘: [chéng, mount, 登上]
  其: [qí, his, 他的]
'13.5':
  人: [rén, people, 眾人]
  克: [kè, prevail, 戰勝]
  相: [xiāng, each other, 互相]
'13.6':
  人: [rén, people, 眾人]
'14.image':
  天1: [tiān, sky, 天空]
  有: [yǒu, holdings, 所有]
'14.1':
  交: [jiāo, dealings, 涉及]
'14.2':
  以: [yǐ, in order to, 用來]
  有: [yǒu, have, 有]
'14.3':
  用: [yòng, thereby, 因而]
  亨: [xiǎng, make offering, 同「享」]
  于: [yú, to, 向]
'14.4':
  其: [qí, such, 那樣]
'14.5':
  交: [jiāo, given and returned, 相交]
'14.6':
  之: [zhī, him, 他]
  无: [wú, nothing, 沒有什麼]
  利: [lì, favourable, 有利]
'15.judgment':
  有: [yǒu, have, 有]
'15.image':
  多: [duō, plenty, 有餘]
  益: [yì, add to, 增益]
  平: [píng, evenly, 公平]
'15.1':
  用: [yòng, in this way, 以此]
'15.3':
  有: [yǒu, have, 有]
'15.4':
  无: [wú, nothing, 沒有什麼]
  利: [lì, favourable, 有利]
'15.5':
  以: [yǐ, along with, 連同]
  利2: [lì, favourable, 有利]
  用: [yòng, to, 用以]
  无: [wú, nothing, 沒有什麼]
'15.6':
  用: [yòng, to, 用以]
  征: [zhēng, march against, 征討]
'16.image':
  先: [xiān, former, 前代]
  以2: [yǐ, so as to, 用以]
  作: [zuò, make, 制作]
  樂: [yuè, music, 音樂]
  之: [zhī, it, 它]
  配: [pèi, set beside, 配享]
'16.1':
  鳴: [míng, crow, 自鳴得意]
'16.2':
  于: [yú, as, 如]
  終: [zhōng, end, 終了]
'16.4':
  大: [dà, much, 大]
'16.6':
  成: [chéng, run its course, 已成]
'17.1':
  交: [jiāo, mix with others, 交往]
'17.3':
  有: [yǒu, have, 有]
'17.4':
  以: [yǐ, thereby, 因而]
  明: [míng, see clearly, 明察]
'17.6':
  係: [xì, tie, 綁縛]
  之: [zhī, them, 他們]
  從: [cóng, again, 接著]
  維: [wéi, bind, 維繫]
  用: [yòng, thereby, 因而]
  亨: [xiǎng, make offering, 同「享」]
  于: [yú, 'on', 在]
'18.judgment':
  先: [xiān, before, 在前]
  後: [hòu, after, 在後]
'18.1':
  有: [yǒu, have, 有]
  子: [zǐ, son, 兒子]
'18.3':
  小: [xiǎo, a little, 稍微]
'18.4':
  裕: [yù, indulge, 寬縱]
  見: [jiàn, meet with, 遭受]
'18.5':
  用: [yòng, thereby, 因而]
'18.6':
  事1: [shì, serve, 侍奉]
  事2: [shì, work, 志業]
  尚: [shàng, prize, 崇尚]
'19.judgment':
  至: [zhì, up to, 直到]
  于: [yú, to, 到]
  月: [yuè, month, 月]
'19.image':
  容: [róng, shelter, 包容]
'19.2':
  无: [wú, nothing, 沒有什麼]
  利: [lì, favourable, 有利]
'19.3':
  无1: [wú, not, 沒有]
  攸: [yōu, anything, 所]
  利: [lì, favourable, 有利]
  既: [jì, once, 既然]
  之: [zhī, it, 它]
'19.4':
  至: [zhì, utmost, 極致]
'19.5':
  知: [zhì, wisdom, 同「智」]
  君: [jūn, ruler, 君主]
'19.6':
  敦: [dūn, generous, 敦厚]
'20.judgment':
  而: [ér, but, 卻]
'20.image':
  先: [xiān, former, 前代]
'20.2':
  利: [lì, favours, 有利於]
'20.4':
  用: [yòng, to, 用以]
  于: [yú, to, 於]
'20.6':
  其: [qí, that person’s, 他的]
'21.judgment':
  用: [yòng, to, 用以]
'21.image':
  先: [xiān, former, 前代]
  明: [míng, make clear, 嚴明]
'21.2':
  膚: [fū, soft flesh, 柔軟的肉]
  滅: [miè, bury, 沒入]
'21.3':
  小: [xiǎo, a little, 稍微]
'21.4':
  乾: [gān, dried, 曬乾]
'21.5':
  乾: [gān, dried, 曬乾]
  厲: [lì, dangerous, 危險]
'21.6':
  何: [hè, shoulder, 同「荷」]
  校: [jiào, cangue, 木枷]
'22.judgment':
  小: [xiǎo, a little, 稍微]
  有: [yǒu, have, 有]
'22.image':
  明: [míng, shed light on, 明察]
  庶: [shù, everyday, 各種]
  无: [wú, not, 不]
  折: [zhé, judge, 判決]
'22.1':
  趾: [zhǐ, feet, 腳]
  車: [chē, carriage, 車]
'22.3':
  濡: [rú, glistening, 潤澤]
'22.5':
  于: [yú, among, 在]
'23.judgment':
  有: [yǒu, have, 有]
'23.image':
  上: [shàng, those above, 在上者]
  厚: [hòu, be generous to, 厚待]
  下: [xià, those below, 在下者]
  安: [ān, make safe, 安定]
'23.1':
  以: [yǐ, from, 從]
  足: [zú, legs, 床腳]
'23.2':
  以: [yǐ, up to, 及於]
  辨: [biàn, frame, 床幹]
'23.3':
  之: [zhī, it, 它]
'23.4':
  以: [yǐ, up to, 及於]
'23.5':
  以: [yǐ, lead in, 率領]
  无: [wú, nothing, 沒有什麼]
  利: [lì, favourable, 有利]
'23.6':
  輿: [yú, carriage, 車]
'24.judgment':
  疾: [jí, affliction, 疾害]
  其: [qí, its, 它的]
  有: [yǒu, have, 有]
'24.image':
  先: [xiān, former, 前代]
  至: [zhì, solstice, 冬至]
  行: [xíng, travel, 出行]
'24.1':
  元: [yuán, greatly, 大]
'24.4':
  中: [zhōng, in the middle, 在當中]
  行: [xíng, travel, 行走]
'24.6':
  用: [yòng, like this, 以此]
  以: [yǐ, along with, 連及]
  君: [jūn, ruler, 君主]
  至: [zhì, up to, 直到]
  于: [yú, to, 到]
'25.judgment':
  其: [qí, whoever, 如果]
  有2: [yǒu, have, 有]
'25.image':
  下: [xià, under, 之下]
  與: [yǔ, be given, 賦予]
  先: [xiān, former, 前代]
'25.2':
  則: [zé, then, 那麼]
  有: [yǒu, have, 有]
'25.3':
  之2: [zhī, the, 那]
  或: [huò, someone, 有人]
'25.6':
  无2: [wú, not, 沒有]
  行: [xíng, act, 行動]
  攸: [yōu, anything, 所]
  利: [lì, favourable, 有利]
'26.judgment':
  家: [jiā, at home, 在家]
'26.image':
  畜2: [xù, store up, 蓄積]
  以2: [yǐ, so as to, 用以]
  前: [qián, former, 前人的]
  往: [wǎng, past, 往昔]
  行: [xíng, deeds, 事跡]
  言: [yán, sayings, 言論]
  多: [duō, many, 多]
'26.3':
  曰: [rì, daily, 當作「日」]
  閑: [xián, train, 熟習]
  輿: [yú, chariot, 車駕]
  有: [yǒu, have, 有]
'26.4':
  元: [yuán, greatly, 大]
'26.6':
  何: [hé, how, 多麼]
'27.judgment':
  自: [zì, oneself, 自己]
  實: [shí, food, 食物]
'27.image':
  節: [jié, be sparing, 節制]
  飲: [yǐn, drink, 飲料]
  食: [shí, food, 食物]
'27.1':
  舍: [shě, abandon, 捨棄]
  我: [wǒ, me, 我]
  頤: [yí, jaw, 下巴]
'27.2':
  經: [jīng, rule, 常理]
  于: [yú, 'on', 向]
'27.3':
  用: [yòng, act, 有所作為]
  无: [wú, not, 沒有]
  攸: [yōu, anything, 所]
  利: [lì, favourable, 有利]
'27.4':
  其: [qí, its, 牠的]
  欲: [yù, hunger, 欲求]
'27.5':
  經: [jīng, rule, 常理]
'28.judgment':
  有: [yǒu, have, 有]
'28.image':
  滅: [miè, drown, 淹沒]
  遯: [dùn, withdraw from, 避開]
'28.1':
  用: [yòng, with, 用]
'28.2':
  生: [shēng, put out, 長出]
  其: [qí, his, 他的]
  女: [nǚ, young, 年少]
  无: [wú, nothing, 沒有什麼]
  利: [lì, favourable, 有利]
'28.5':
  生: [shēng, put out, 長出]
  婦: [fù, woman, 婦人]
  其: [qí, her, 她的]
'28.6':
  過: [guò, too far, 過度]
  涉: [shè, wade, 涉水]
  滅: [miè, cover, 淹沒]
'29.judgment':
  習: [xí, doubled, 重疊]
  亨: [hēng, get through, 亨通]
  行: [xíng, act, 行動]
'29.image':
  習1: [xí, doubled, 重疊]
  德: [dé, virtue, 德性]
  行: [xíng, conduct, 品行]
  事: [shì, work, 事務]
'29.1':
  習: [xí, doubled, 重疊]
  于: [yú, into, 到]
'29.2':
  小: [xiǎo, a little, 少許]
'29.3':
  之: [zhī, go, 前往]
  于: [yú, into, 到]
  用: [yòng, act, 有所作為]
'29.4':
  缶: [fǒu, clay, 瓦器]
  納: [nà, pass in, 送進]
  自: [zì, by way of, 從]
'29.5':
  既: [jì, once, 已經]
'29.6':
  係: [xì, tie, 捆綁]
  用: [yòng, with, 用]
  得: [dé, get free, 得脫]
'30.judgment':
  畜: [xù, raise, 畜養]
'30.image':
  作: [zuò, rise, 升起]
  于: [yú, 'on', 於]
  方: [fāng, quarters, 方位]
'30.1':
  履: [lǚ, footsteps, 步履]
  敬: [jìng, be reverent, 敬慎]
  之: [zhī, it, 它]
'30.2':
  元: [yuán, greatly, 大]
'30.3':
  日: [rì, sun, 太陽]
  缶: [fǒu, clay pot, 瓦器]
'30.4':
  其: [qí, it, 它]
'30.5':
  出: [chū, pour out, 流出]
'30.6':
  用: [yòng, send, 任用]
  征: [zhēng, campaign, 征伐]
  嘉: [jiā, glory, 嘉獎]
  折: [zhé, cut off, 斬]
  首: [shǒu, chief, 首領]
  獲: [huò, capture, 俘獲]
  其: [qí, his, 他的]
'31.image':
  人: [rén, others, 他人]
'31.3':
  執: [zhí, be bent on, 執意]
'32.judgment':
  有: [yǒu, have, 有]
'32.image':
  易: [yì, shift, 改變]
  方: [fāng, ground, 立身之道]
'32.1':
  无: [wú, not, 沒有]
  攸: [yōu, anything, 所]
  利: [lì, favourable, 有利]
'32.3':
  承: [chéng, hand over, 奉上]
  之: [zhī, him, 他]
'32.4':
  田: [tián, hunt, 田獵]
'32.6':
  振: [zhèn, shake, 振動]
'33.image':
  下: [xià, under, 之下]
  遠: [yuàn, keep far off, 疏遠]
  惡: [wù, hate, 憎惡]
  而: [ér, but, 卻]
'33.1':
  用: [yòng, act, 有所作為]
  有: [yǒu, have, 有]
'33.2':
  執: [zhí, bind, 束縛]
  之1: [zhī, it, 它]
  之3: [zhī, it, 它]
  用: [yòng, with, 用]
  革: [gé, hide, 皮革]
  勝: [shèng, be able, 能夠]
  說: [tuō, work free, 同「脫」]
'33.3':
  係: [xì, tethered, 牽繫]
  畜: [xù, keep, 畜養]
  臣: [chén, manservant, 男僕]
  妾: [qiè, maid, 女僕]
'33.4':
  好: [hào, love, 喜愛]
  否: [fǒu, not so, 不能]
'33.5':
  嘉: [jiā, admirable, 美善]
'33.6':
  无: [wú, nothing, 沒有什麼]
  利: [lì, favourable, 有利]
'34.image':
  天: [tiān, sky, 天空]
  履: [lǚ, step, 踐行]
'34.1':
  孚: [fú, certainty, 必然]
'34.3':
  罔: [wǎng, nothing, 無]
  厲: [lì, dangerous, 危險]
  其: [qí, its, 牠的]
'34.5':
  于: [yú, with, 於]
'34.6':
  无: [wú, not, 沒有]
  攸: [yōu, anything, 所]
  利: [lì, favourable, 有利]
'35.judgment':
  用: [yòng, thereby, 因而]
  錫: [xī, be granted, 受賜]
  三: [sān, three times, 三次]
  接: [jiē, be received, 受接見]
'35.image':
  明2: [míng, bright, 光明]
  自: [zì, oneself, 自己]
'35.2':
  介: [jiè, great, 大]
  于: [yú, from, 從]
'35.4':
  厲: [lì, dangerous, 危險]
'35.5':
  无: [wú, nothing, 沒有什麼]
  利: [lì, favourable, 有利]
'36.image':
  明3: [míng, see clearly, 明察]
  用: [yòng, keep, 運用]
  晦: [huì, dim, 晦藏]
  而: [ér, and yet, 卻]
'36.1':
  其: [qí, its, 牠的]
  行: [xíng, on the road, 行路]
  有1: [yǒu, have, 有]
  言: [yán, complaint, 怨言]
'36.2':
  用: [yòng, by means of, 憑藉]
'36.3':
  其: [qí, the, 那]
  首: [shǒu, chief, 元凶]
  疾: [jí, in haste, 急速]
  貞: [zhēn, make firm, 匡正]
'36.4':
  于1: [yú, into, 到]
  于2: [yú, by, 於]
  獲: [huò, grasp, 獲知]
'36.6':
  登: [dēng, rise, 升上]
  于: [yú, into, 到]
  天: [tiān, sky, 天空]
'37.judgment':
  利: [lì, favours, 有利於]
'37.image':
  有: [yǒu, have, 有]
  物: [wù, substance, 實質]
  行: [xíng, deeds, 行為]
'37.1':
  有: [yǒu, one’s, 語助詞]
'37.2':
  无: [wú, not, 沒有]
  遂: [suì, pursue, 自作主張]
'37.3':
  子: [zǐ, children, 子女]
'37.4':
  富: [fù, enrich, 使富足]
  大: [dà, greatly, 大]
'37.5':
  有: [yǒu, his, 語助詞]
'38.judgment':
  事: [shì, matters, 事情]
'38.image':
  同: [tóng, be one with, 求同]
  而: [ér, and yet, 卻]
'38.1':
  自: [zì, by itself, 自己]
  見: [jiàn, meet, 會見]
  惡: [è, bad, 惡]
'38.3':
  曳: [yè, haul back, 向後拖]
  其: [qí, its, 它的]
  人: [rén, driver, 駕車人]
  天: [tiān, branded, 黥額]
  初: [chū, beginning, 開端]
  有: [yǒu, have, 有]
'38.4':
  元: [yuán, fine, 善]
  交: [jiāo, each other, 互相]
'38.5':
  宗: [zōng, kinsman, 同宗]
  膚: [fū, soft flesh, 柔軟的肉]
'38.6':
  負: [fù, be caked in, 背負]
  載: [zài, be loaded, 裝載]
  之: [zhī, the, 那]
  說: [tuō, unbend, 同「脫」]
'39.judgment':
  利1: [lì, favours, 有利於]
  利2: [lì, favours, 有利於]
'39.image':
  反: [fǎn, look within, 反省]
  身: [shēn, self, 自身]
'39.3':
  反: [fǎn, come home, 返回]
'39.5':
  大: [dà, badly, 極其]
'40.judgment':
  利: [lì, favours, 有利於]
  所: [suǒ, place, 處所]
  其: [qí, then, 語助詞]
  有: [yǒu, have, 有]
'40.image':
  作: [zuò, break, 興起]
  過: [guò, fault, 過失]
'40.2':
  田: [tián, hunt, 田獵]
'40.3':
  且: [qiě, yet, 卻又]
'40.4':
  而: [ér, your, 你的]
'40.5':
  維: [wéi, indeed, 語助詞]
  于: [yú, among, 於]
'40.6':
  用: [yòng, thereby, 因而]
  于: [yú, 'on', 在]
  之2: [zhī, it, 牠]
  上: [shàng, top, 上面]
  獲: [huò, take, 獲得]
  无: [wú, nothing, 沒有什麼]
  利: [lì, favourable, 有利]
'41.judgment':
  有2: [yǒu, have, 有]
  元: [yuán, greatly, 大]
  之: [zhī, is it, 語助詞]
'41.image':
  窒: [zhì, stop up, 堵塞]
'41.1':
  已: [yǐ, finish, 停下]
  事: [shì, work, 事務]
  之: [zhī, it, 它]
'41.2':
  之: [zhī, them, 對方]
'41.3':
  行: [xíng, travel, 同行]
  損: [sǔn, lose, 減少]
  得: [dé, find, 得到]
'41.5':
  或: [huò, someone, 有人]
  之1: [zhī, him, 他]
  朋: [péng, string of cowries, 貝幣單位]
  元: [yuán, greatly, 大]
'41.6':
  之: [zhī, them, 對方]
  有: [yǒu, have, 有]
  臣: [chén, subjects, 臣民]
  家: [jiā, single house, 私家]
'42.judgment':
  有: [yǒu, have, 有]
'42.image':
  遷: [qiān, move towards, 趨向]
  有: [yǒu, have, 有]
  過: [guò, fault, 過失]
  改: [gǎi, correct, 改正]
'42.1':
  用: [yòng, to, 用以]
  為: [wéi, take on, 從事]
  作: [zuò, work, 事業]
  元: [yuán, greatly, 大]
'42.2':
  或: [huò, someone, 有人]
  之1: [zhī, him, 他]
  朋: [péng, string of cowries, 貝幣單位]
  用: [yòng, thereby, 因而]
  于: [yú, to, 向]
'42.3':
  之: [zhī, him, 他]
  用: [yòng, by means of, 用]
  事: [shì, events, 事]
  中: [zhōng, middle, 中道]
  行: [xíng, walk, 行走]
'42.4':
  中: [zhōng, middle, 中道]
  行: [xíng, walk, 行走]
  用: [yòng, to, 用以]
  為: [wéi, make, 作為]
  國: [guó, capital, 國都]
'42.5':
  惠2: [huì, repay in kindness, 感惠]
  元: [yuán, greatly, 大]
'42.6':
  之: [zhī, him, 他]
  或: [huò, someone, 有人]
  立: [lì, set, 樹立]
  勿: [wù, not, 不]
'43.judgment':
  揚: [yáng, proclaim, 宣揚]
  庭: [tíng, court, 朝廷]
  孚: [fú, good faith, 誠信]
  有2: [yǒu, have, 有]
  告: [gào, announce, 宣告]
  即: [jí, take up, 動用]
'43.image':
  上: [shàng, climb, 上升]
  天: [tiān, sky, 天空]
  施: [shī, give out, 施與]
  祿: [lù, bounty, 恩祿]
  下: [xià, those below, 下民]
  居: [jū, hoard, 積聚]
'43.1':
  前: [qián, tip, 前端]
'43.2':
  莫: [mù, dusk, 同「暮」]
'43.3':
  若: [ruò, seem, 好像]
  濡: [rú, soaked, 淋濕]
'43.4':
  行: [xíng, walk, 行走]
  次: [zī, halting, 同「趑」]
  且: [jū, halting, 同「趄」]
  牽: [qiān, be led, 牽引]
'43.5':
  中: [zhōng, middle, 中道]
  行: [xíng, walk, 行走]
'43.6':
  无: [wú, no use, 不用]
'44.judgment':
  用: [yòng, go on to, 施行]
'44.image':
  下: [xià, under, 之下]
  施: [shī, send out, 發布]
  方: [fāng, quarters, 方位]
'44.1':
  于: [yú, to, 於]
  有: [yǒu, have, 有]
  見: [jiàn, meet, 遭遇]
  羸: [léi, scrawny, 瘦弱]
'44.2':
  包: [bāo, wrapping, 包裹]
  利: [lì, be for, 宜於]
'44.3':
  行: [xíng, walk, 行走]
  次: [zī, halting, 同「趑」]
  且: [jū, halting, 同「趄」]
'44.4':
  包: [bāo, wrapping, 包裹]
'44.5':
  以: [yǐ, with, 用]
  包: [bāo, wrap, 包裹]
'45.judgment':
  有1: [yǒu, his, 語助詞]
  有2: [yǒu, have, 有]
'45.image':
  上: [shàng, rise, 上升]
  於: [yú, over, 到……之上]
  戒: [jiè, guard against, 防備]
'45.1':
  終: [zhōng, last, 到底]
  乃: [nǎi, now, 又]
  若: [ruò, if, 如果]
  握: [wò, bunch, 一團]
'45.2':
  用: [yòng, to, 用以]
'45.3':
  无1: [wú, not, 沒有]
  攸: [yōu, anything, 所]
  利: [lì, favourable, 有利]
  小: [xiǎo, a little, 稍微]
'45.4':
  大: [dà, greatly, 大]
'45.5':
  有: [yǒu, hold, 居有]
  位: [wèi, high seat, 尊位]
  永: [yǒng, lasting, 長久]
'46.judgment':
  用: [yòng, go on to, 可以]
'46.image':
  生: [shēng, grow, 生長]
  以2: [yǐ, into, 以成]
'46.1':
  大: [dà, greatly, 大]
'46.2':
  用: [yòng, to, 用以]
'46.4':
  用: [yòng, thereby, 因而]
  亨: [xiǎng, make offering, 同「享」]
  于: [yú, 'on', 在]
'46.6':
  于: [yú, to, 於]
'47.image':
  致: [zhì, give up, 獻出]
  命: [mìng, life, 生命]
  遂: [suì, fulfil, 實現]
  志: [zhì, purpose, 志向]
'47.1':
  于1: [yú, 'on', 在]
  于2: [yú, into, 到]
  幽: [yōu, dark, 幽暗]
'47.2':
  于: [yú, amid, 在]
  食: [shí, food, 食物]
  方: [fāng, just now, 正]
  用: [yòng, to, 用以]
'47.3':
  于1: [yú, by, 被]
  于2: [yú, at, 於]
  于3: [yú, into, 到]
  石: [shí, rock, 岩石]
  其: [qí, his, 他的]
  宮: [gōng, house, 居室]
'47.4':
  于: [yú, by, 被]
  車: [chē, chariot, 車]
  有: [yǒu, have, 有]
'47.5':
  于: [yú, by, 被]
  說: [yuè, joy, 同「悅」]
  用: [yòng, to, 用以]
'47.6':
  于1: [yú, in, 被]
'48.judgment':
  改: [gǎi, move, 遷改]
  得: [dé, gain, 得]
  羸: [léi, wreck, 毀壞]
  其: [qí, the, 那]
'48.image':
  木: [mù, wood, 木]
  勞: [lào, hearten, 慰勞]
  相: [xiàng, help each other, 相助]
'48.1':
  食: [shí, drink, 飲用]
  禽: [qín, birds, 鳥]
'48.2':
  谷: [gǔ, gully, 溪谷]
  射: [shè, spurt on, 下注]
  敝: [bì, cracked, 破損]
'48.3':
  食: [shí, drink, 飲用]
  為: [wéi, make, 使]
  用: [yòng, for, 用來]
  明: [míng, see clearly, 賢明]
  其: [qí, its, 它的]
'48.5':
  食: [shí, drink, 飲用]
'48.6':
  元: [yuán, greatly, 大]
'49.judgment':
  乃: [nǎi, only then, 才]
'49.image':
  明: [míng, make plain, 彰明]
'49.1':
  用: [yòng, with, 用]
  革: [gé, hide, 皮革]
'49.2':
  乃: [nǎi, only then, 才]
  之: [zhī, it, 它]
'49.3':
  厲: [lì, dangerous, 危險]
  言: [yán, debate, 議論]
  三: [sān, three times, 三次]
'49.4':
  命: [mìng, mandate, 天命]
'49.6':
  革: [gé, change, 改變]
'50.judgment':
  元: [yuán, greatly, 大]
'50.image':
  木: [mù, wood, 木]
  正: [zhèng, keep right, 端正]
  命: [mìng, mandate, 天命]
'50.1':
  趾: [zhǐ, feet, 鼎足]
  出: [chū, empty out, 倒出]
  否: [pǐ, what is foul, 穢物]
  以: [yǐ, along with, 連同]
  其: [qí, her, 她的]
  子: [zǐ, son, 兒子]
'50.2':
  有: [yǒu, have, 有]
  我2: [wǒ, me, 我]
'50.3':
  革: [gé, change, 變異]
  其: [qí, its, 它的]
  行: [xíng, moving, 移動]
  膏: [gāo, rich meat, 肥美的肉]
  方: [fāng, soon, 將要]
  耳: [ěr, ears, 鼎耳]
'50.4':
  其: [qí, its, 它的]
  足: [zú, leg, 鼎足]
'50.5':
  耳: [ěr, ears, 鼎耳]
'50.6':
  大: [dà, greatly, 大]
  无: [wú, nothing, 沒有什麼]
  利: [lì, favourable, 有利]
'51.judgment':
  言: [yán, chatter, 談話]
  喪: [sàng, drop, 失落]
'51.image':
  省: [xǐng, look within, 反省]
'51.1':
  言: [yán, chatter, 談話]
'51.2':
  于: [yú, onto, 到]
'51.4':
  遂: [suì, sink, 墜陷]
'51.5':
  有: [yǒu, in hand, 所有]
  事: [shì, work, 事務]
'51.6':
  視: [shì, gaze, 目光]
  于: [yú, 'on', 及於]
  言: [yán, complaint, 怨言]
'52.judgment':
  其3: [qí, the, 那]
  其4: [qí, its, 那裡的]
  獲: [huò, sense, 覺察]
  行: [xíng, walk, 行走]
'52.image':
  出: [chū, stray from, 超出]
  其: [qí, their, 它的]
  位: [wèi, place, 本位]
'52.2':
  拯: [zhěng, save, 拯救]
  隨: [suí, one followed, 所隨者]
'52.5':
  有: [yǒu, have, 有]
'53.image':
  居: [jū, dwell in, 居守]
  善: [shàn, make better, 改善]
'53.1':
  于: [yú, to, 到]
  言: [yán, talk, 閒言]
'53.2':
  于: [yú, to, 到]
'53.3':
  于: [yú, to, 到]
  夫: [fū, husband, 丈夫]
  育: [yù, rear, 養育]
'53.4':
  于: [yú, to, 到]
  得: [dé, find, 得到]
  其: [qí, its, 樹的]
'53.5':
  于: [yú, to, 到]
  陵: [líng, ridge, 山陵]
  莫: [mò, nothing, 沒有什麼]
  之: [zhī, her, 她]
  勝: [shèng, defeat, 勝過]
'53.6':
  于: [yú, to, 到]
  其: [qí, their, 牠們的]
  為: [wéi, as, 作為]
'54.judgment':
  无: [wú, not, 沒有]
  攸: [yōu, anything, 所]
  利: [lì, favourable, 有利]
'54.image':
  永: [yǒng, look far, 長遠]
  敝: [bì, wear out, 敝壞]
'54.1':
  以: [yǐ, as, 作為]
  履: [lǚ, walk, 行走]
'54.2':
  視: [shì, see, 看見]
  利: [lì, favours, 有利於]
'54.3':
  以: [yǐ, as, 作為]
  須: [xū, wait, 等待]
'54.4':
  遲: [chí, late, 延遲]
  時: [shí, time, 時機]
'54.5':
  歸: [guī, give in marriage, 嫁出]
  妹: [mèi, younger sister, 妹妹]
  其: [qí, the, 那]
  君: [jūn, lady, 正室]
'54.6':
  承: [chéng, lift, 捧著]
  无3: [wú, not, 沒有]
  攸: [yōu, anything, 所]
  利: [lì, favourable, 有利]
'55.judgment':
  之: [zhī, it, 此境]
  憂: [yōu, grieve, 憂慮]
  日: [rì, sun, 太陽]
  中: [zhōng, at noon, 正午]
'55.image':
  折: [zhé, judge, 判決]
  致: [zhì, enforce, 施行]
'55.2':
  其: [qí, the, 那]
  日: [rì, sun, 太陽]
  中: [zhōng, at noon, 正午]
  疑: [yí, suspicion, 猜疑]
  疾: [jí, hatred, 嫉恨]
'55.3':
  其1: [qí, the, 那]
  日: [rì, sun, 太陽]
  中: [zhōng, at noon, 正午]
'55.4':
  其1: [qí, the, 那]
  日: [rì, sun, 太陽]
  中: [zhōng, at noon, 正午]
  夷: [yí, equal, 對等]
'55.5':
  來: [lái, bring, 招來]
'55.6':
  其1: [qí, his, 他的]
  其2: [qí, his, 他的]
  其3: [qí, his, 他的]
  其4: [qí, so, 語助詞]
  闚: [kuī, look in, 窺看]
'56.image':
  明: [míng, clear, 明察]
'56.1':
  斯: [sī, this, 這]
  其: [qí, he, 他]
  所: [suǒ, how, 所以]
  取: [qǔ, bring on, 招致]
'56.2':
  即: [jí, reach, 來到]
  其: [qí, his, 他的]
  童: [tóng, young, 年幼]
'56.3':
  其: [qí, his, 他的]
  童: [tóng, young, 年幼]
  厲: [lì, dangerous, 危險]
'56.4':
  處: [chǔ, place to stay, 住處]
  其: [qí, his, 他的]
'56.5':
  亡: [wáng, lose, 失去]
  以: [yǐ, bring, 因而得]
  命: [mìng, commission, 爵命]
'56.6':
  其: [qí, its, 牠的]
  于: [yú, with, 於]
'57.judgment':
  有: [yǒu, have, 有]
'57.image':
  行: [xíng, carry out, 施行]
  事: [shì, work, 事務]
'57.2':
  巽: [xùn, bow low, 卑順]
'57.3':
  巽: [xùn, bow low, 卑順]
'57.4':
  田: [tián, hunt, 田獵]
'57.5':
  无1: [wú, nothing, 沒有什麼]
  利: [lì, favourable, 有利]
  初: [chū, beginning, 開端]
  有: [yǒu, have, 有]
  先: [xiān, before, 在前]
  後: [hòu, after, 在後]
'57.6':
  巽: [xùn, bow low, 卑順]
  其: [qí, his, 他的]
'58.3':
  來: [lái, come seeking, 前來求取]
'58.4':
  商: [shāng, bargain, 商度]
  寧: [níng, at rest, 安寧]
  介: [jiè, keep apart, 隔開]
  喜: [xǐ, gladness, 喜慶]
'58.5':
  于: [yú, in, 對於]
'58.6':
  引: [yǐn, lure, 引誘]
'59.judgment':
  有: [yǒu, his, 語助詞]
'59.image':
  先: [xiān, former, 前代]
  于: [yú, to, 向]
  立: [lì, raise, 建立]
'59.1':
  用: [yòng, by means of, 憑藉]
'59.4':
  群: [qún, faction, 朋黨]
  元: [yuán, greatly, 大]
  夷: [yí, ordinary, 平常]
  思: [sī, think of, 想到]
'59.5':
  其: [qí, the, 那]
  號: [hào, command, 號令]
  居: [jū, stores, 積蓄]
'59.6':
  其: [qí, the, 那]
  血: [xuè, bloodshed, 傷害]
'60.image':
  德: [dé, virtue, 德性]
  行: [xíng, conduct, 品行]
'60.1':
  出: [chū, go beyond, 走出]
  戶: [hù, inner door, 內室之門]
  庭: [tíng, yard, 庭院]
'60.2':
  出: [chū, go beyond, 走出]
'60.3':
  咎: [jiù, one to blame, 歸咎]
'61.image':
  中: [zhōng, inner, 內心]
  死: [sǐ, execution, 死刑]
'61.2':
  鳴: [míng, call, 鳴叫]
  其: [qí, its, 牠的]
  子: [zǐ, chick, 幼鶴]
  和: [hè, call back, 應和]
  之: [zhī, it, 它]
  我: [wǒ, I, 我]
  有: [yǒu, have, 有]
  與: [yǔ, with, 和]
  爾: [ěr, you, 你]
'61.3':
  得: [dé, meet, 遇到]
  或: [huò, now, 有時]
'61.4':
  亡: [wáng, lose, 失去]
'61.6':
  翰: [hàn, cock, 雞]
  音: [yīn, cry, 鳴聲]
  于: [yú, to, 到]
  天: [tiān, sky, 天空]
'62.judgment':
  可: [kě, can do, 可做]
  事: [shì, matters, 事情]
  大2: [dà, greatly, 大]
  之: [zhī, its, 其]
  宜: [yí, right, 適宜]
  上: [shàng, go up, 向上]
  下: [xià, go down, 向下]
'62.image':
  過2: [guò, err, 稍過]
  過3: [guò, err, 稍過]
  過4: [guò, err, 稍過]
  行: [xíng, conduct, 舉止]
  喪: [sāng, mourning, 居喪]
  用: [yòng, spending, 用度]
  儉: [jiǎn, thrift, 節儉]
'62.1':
  以: [yǐ, bring, 因而有]
'62.2':
  過: [guò, go past, 越過]
  祖: [zǔ, grandfather, 祖父]
  君: [jūn, ruler, 君主]
'62.3':
  過: [guò, go further, 格外]
  之1: [zhī, it, 它]
  之2: [zhī, him, 他]
  或: [huò, someone, 有人]
'62.4':
  過: [guò, go past, 越過]
  之: [zhī, it, 它]
  用: [yòng, go on to, 施行]
'62.5':
  我: [wǒ, our, 我們的]
  取: [qǔ, take, 獵取]
'62.6':
  過: [guò, go past, 越過]
  之: [zhī, it, 它]
  離: [lí, go far away, 遠離]
'63.image':
  思: [sī, think of, 思慮]
  豫: [yù, beforehand, 預先]
  之: [zhī, it, 它]
'63.2':
  其: [qí, her, 她的]
'63.3':
  克: [kè, conquer, 攻克]
  之: [zhī, them, 他們]
  用: [yòng, employ, 任用]
'63.4':
  有: [yǒu, have, 備有]
  終: [zhōng, all, 整]
'63.5':
  祭: [jì, offering, 祭祀]
  實: [shí, truly, 確實]
  其: [qí, the, 那]
'64.judgment':
  其: [qí, its, 牠的]
  无: [wú, not, 沒有]
  攸: [yōu, anything, 所]
  利: [lì, favourable, 有利]
'64.image':
  居: [jū, set in place, 安置]
  方: [fāng, proper place, 所宜之處]
'64.4':
  震: [zhèn, like thunder, 奮起]
  用: [yòng, thereby, 以]
  于: [yú, from, 從]
'64.6':
  于: [yú, over, 在]
  是: [shì, what is right, 正道]
