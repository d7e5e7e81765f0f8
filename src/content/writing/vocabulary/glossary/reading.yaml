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
      'An early commentary that sees the two trigrams as a scene in nature and draws from it a lesson in conduct. It also has a brief remark on each line.',
    ]
  zh: [象傳, 《易傳》之一。大象由上下兩卦的物象引出立身處事之道，小象則逐爻解釋爻辭。]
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
