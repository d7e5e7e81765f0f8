hexagram:
  en:
    [
      Hexagram,
      'A figure of six lines, each solid or broken, read from the bottom up. The I Ching has a chapter for each of the sixty-four.',
    ]
  zh: [卦, 由六個陰爻或陽爻自下而上疊成。《周易》共六十四卦，各有卦名、卦辭與爻辭。]
trigram:
  en:
    [
      Trigram,
      'One of eight figures of three lines, each an image from nature such as thunder or a lake. A hexagram is one trigram, the outer, set above another, the inner.',
    ]
  zh:
    [
      八卦,
      三爻組成的卦共有八個，象徵天、澤、火、雷、風、水、山、地。兩兩相重即成六十四卦，在下為內卦，在上為外卦。,
    ]
judgment:
  en:
    [
      Judgment,
      'The short text that speaks of a hexagram as a whole. It belongs to the oldest layer of the book, and tradition credits it to King Wen.',
    ]
  zh: [卦辭, 總論一卦吉凶的文字。屬《周易》最古老的經文，相傳為文王所作。]
image:
  en:
    [
      Image,
      'An early commentary that sees the two trigrams as a scene in nature and draws from it a lesson in conduct.',
    ]
  zh: [大象, 《易傳》中〈象傳〉的一部分，由上下兩卦的物象引出立身處事之道。]
line:
  en:
    [
      Line,
      'One of a hexagram’s six strokes, solid for yang or broken for yin, counted from the bottom. Each has its own text, in which a yang line is called a nine and a yin line a six.',
    ]
  zh: [爻, 組成卦的六畫，自下而上為初、二、三、四、五、上。陽爻稱九，陰爻稱六，各有爻辭。]
movingLine:
  en:
    [
      Moving line,
      'A line cast as 9 (old yang) or 6 (old yin), which is turning into its opposite. It shows where the situation is changing, while a 7 or an 8 stays still.',
    ]
  zh: [動爻, 得九為老陽，得六為老陰，老則變，稱為動爻，是事情變化之所在。七與八不變，稱為靜爻。]
resultHexagram:
  en:
    [
      Resulting hexagram,
      'The hexagram that appears once every moving line has changed, read as where things are tending. A cast with no moving line has none.',
    ]
  zh: [之卦, 動爻陰陽互變後所成的卦，又稱變卦，顯示事情的趨向。六爻皆靜則沒有之卦。]
leadingText:
  en:
    [
      Leading text,
      'The passage to read first, which Zhu Xi’s rule in the Yixue Qimeng picks by the number of moving lines. Broadly, none or three point to a judgment, one or two to the moving lines, four or five to the result’s still lines, and six to the result’s judgment, except that Heaven and Earth have a text of their own.',
    ]
  zh:
    [
      主斷之辭,
      依朱熹《易學啟蒙》，按動爻多少決定先讀哪一段。無動爻看本卦卦辭，一二爻動看動爻，三爻動看兩卦卦辭，四五爻動看之卦靜爻，六爻全動則乾坤看用九、用六，餘卦看之卦卦辭。,
    ]
verse:
  en:
    [
      Verse,
      'A short oracle poem from the Jiaoshi Yilin, the “Forest of Changes” ascribed to Jiao Yanshou of the Han dynasty. It has one for every passage from one hexagram to another or to itself, 4,096 in all.',
    ]
  zh:
    [
      易林繇辭,
      出自《焦氏易林》，舊題西漢焦延壽撰，多為四言韻語。每卦連同本卦各有六十四首，共四千零九十六首。,
    ]
well:
  en:
    [
      The well,
      'The monthly pool of interpretations that everyone shares, each drawing one from it. If it runs dry it rests until the first of the next month (UTC), and casting and reading go on as usual.',
    ]
  zh:
    [
      井,
      所有使用者每月共用的解卦次數，每解一卦汲取一次。汲盡則暫歇，至下月一日（世界協調時間）補滿，起卦、讀卦不受影響。,
    ]
plainWords:
  en:
    - Plain words
    - 'Our own restatement of the passage for the person who cast it, following the way that Wang Bi, Cheng Yi and Zhu Xi read it.'
  zh:
    - 白話
    - 依王弼、程頤、朱熹三家的讀法，把這段經文改用平常的話，說給起卦的人聽。
tenor:
  en:
    - Tenor
    - 'Which way a text, a plate or a verse leans: favourable, mixed or adverse. The three come from separate traditions and often disagree. Guidance weighs them together.'
  zh:
    - 吉、平、凶
    - 經文、卦盤、林辭各自的傾向；平是吉凶參半，或須看人怎麼做。三者源流不同，說法常不一致，解卦時才合在一起衡量。
outlook:
  en:
    - Outlook
    - 'The answer of the three voices together: the signs are with you, go carefully, or do not press on. The text leads. One adverse voice is enough for caution, and nothing outweighs a text that foretells misfortune.'
  zh:
    - 總斷
    - 經文、卦盤、林辭合參的結論，分時勢相助、謹慎、不宜強求三等。以經文為主；有一項不利便須謹慎，經文明言有凶，則其餘再好也不能抵消。
noblePerson:
  en:
    - Noble person
    - 'Once a man of rank; for the commentators, anyone who acts on principle, as against the petty person, who acts for advantage. Read it as you at your best.'
  zh:
    - 君子
    - 本指有位的人，後來指依正道行事的人，與只顧私利的小人相對。占得此語，可以看作對自己的期許。
partner:
  en:
    - A line’s partner
    - 'The line in the same place of the other trigram: first with fourth, second with fifth, third with top. When one is yin and the other yang they answer each other, like allies at a distance.'
  zh:
    - 應
    - 內外卦同位的兩爻彼此對應：初與四、二與五、三與上。一陰一陽為有應，又稱正應，好比遠處有人相助；同陰同陽則為無應。
wangBi:
  en:
    - Wang Bi
    - 'A philosopher of the Wei (226–249). His commentary set aside the Han number lore and read each line as a person in a situation. It was the standard one for centuries.'
  zh:
    - 王弼
    - 三國魏人（226–249），著《周易注》。不取漢儒象數，專講義理，唐代定為官學。
chengYi:
  en:
    - Cheng Yi
    - 'A Confucian teacher of the Northern Song (1033–1107), whose commentary reads the book as a guide to conduct, above all in public life.'
  zh:
    - 程頤
    - 北宋理學家（1033–1107），世稱伊川先生，著《周易程氏傳》，以修身處世之理解《易》。
zhuXi:
  en:
    - Zhu Xi
    - 'The great scholar of the Southern Song (1130–1200). He held that the book was written for divination, and says briefly what each line means for the one who draws it.'
  zh:
    - 朱熹
    - 南宋理學家（1130–1200），著《周易本義》，主張《易》本為卜筮而作，逐爻說明占者當如何。
