oppositeHexagram:
  en:
    [
      Opposite hexagram,
      'The hexagram made by changing every line, yang to yin and yin to yang. It shows what the situation lacks or excludes.',
    ]
  zh: [錯卦, 六爻陰陽全部互換所得之卦，又稱旁通。可藉以觀察事情的反面。]
inverseHexagram:
  en:
    [
      Inverse hexagram,
      'The hexagram turned upside down, as someone facing you would see it. Eight hexagrams look the same either way.',
    ]
  zh: [綜卦, 把全卦上下顛倒所得之卦，猶如站在對方的位置來看。有八個卦顛倒後仍是自身。]
nuclearHexagram:
  en:
    [
      Nuclear hexagram,
      'The hexagram folded inside another, with lines 2, 3 and 4 as its lower trigram and lines 3, 4 and 5 as its upper. It is read as what is at work beneath the surface.',
    ]
  zh: [互卦, 取二、三、四爻為下卦，三、四、五爻為上卦。用來看事情的內情與中間過程。]
tuan:
  en:
    [
      Tuan,
      'One of the Ten Wings, the early commentaries bound with the book. It explains a judgment by the hexagram’s lines: hard (yang) or soft (yin), central (second or fifth), in place (yang in an odd place, yin in an even), and answered by an opposite three lines away.',
    ]
  zh: [彖傳, 《十翼》之一，以上下二體與各爻的剛柔、中正、相應，解釋卦名與卦辭。]
smallImage:
  en:
    [
      Small image,
      'An early commentary’s remark on one line. It quotes the line and gives a reason, often from its place: central (second or fifth), out of place (yang in an even place, yin in an odd), or soft (yin) riding on hard (yang).',
    ]
  zh: [小象, 〈象傳〉中逐爻解釋爻辭的部分，多從爻位說明吉凶的緣由。]
wenyan:
  en:
    [
      Wenyan,
      'One of the Ten Wings, the early commentaries bound with the book. It treats the first two hexagrams alone, and reads their words as lessons in character. “The Master” is Confucius, by tradition.',
    ]
  zh:
    [文言, 《十翼》之一，專釋乾、坤兩卦，闡發卦爻辭中進德修業的道理。文中「子曰」，相傳是孔子的話。]
sequence:
  en:
    [
      Sequence,
      'One of the Ten Wings, the early commentaries bound with the book. It says why each hexagram follows the one before. It does not name hexagrams 1, 2 and 31, but opens each half of the book with their themes.',
    ]
  zh:
    [
      序卦,
      《十翼》之一，說明六十四卦前後相承的道理。乾、坤、咸三卦不舉卦名，而以天地、夫婦領起上下經。,
    ]
miscellany:
  en:
    [
      Miscellany,
      'The last of the Ten Wings, the early commentaries bound with the book. It takes the hexagrams out of order, mostly in contrasting pairs, and gives each a word or two.',
    ]
  zh: [雜卦, 《十翼》之一，不依卦序，多取兩卦對舉，各以一兩字點出卦義。]
