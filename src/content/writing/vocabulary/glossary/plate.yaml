plate:
  en:
    [
      Plate,
      'A chart that gives each line a branch, an element and a role, then weighs it against the month and day of the cast. This is the six-lines method, here following the Qing manual Zengshan Buyi.',
    ]
  zh:
    [六爻排盤, 為各爻裝上干支、六親、世應與六神，再按起卦的月、日論其旺衰。此處依清代《增刪卜易》。]
palace:
  en:
    [
      Palace,
      'One of eight families of eight hexagrams, each headed by a doubled trigram. That trigram’s element decides which relative each line is.',
    ]
  zh: [卦宮, 六十四卦分屬八宮，每宮八卦，以八純卦為首。各爻的六親由本宮五行而定。]
relative:
  en:
    [
      Six relatives,
      'The role that a line takes from how its element stands to the palace’s: Parents, Siblings, Offspring, Wealth or Officer. The sixth relative is the “I” to which these five are related.',
    ]
  zh:
    [
      六親,
      以本宮五行為我，生我者父母，同我者兄弟，我生者子孫，我剋者妻財，剋我者官鬼。五者連同「我」，合稱六親。,
    ]
self:
  en:
    [
      Self line,
      'The line that stands for the person asking. Its position follows from the hexagram’s place in its palace.',
    ]
  zh: [世爻, 代表問卦者自己的一爻。位置由此卦在本宮中的次序決定。]
other:
  en:
    [
      Other line,
      'The line three places from the self line. It stands for the other party, or for the place or matter that you face.',
    ]
  zh: [應爻, 與世爻中隔兩爻，彼此相應。代表對方，或所往之地、所對之事。]
strength:
  en:
    [
      Strength,
      'How much a line can do, judged by the month and the day of the cast. Each line is strong or weak, and a void line is marked as void whichever it is.',
    ]
  zh: [旺衰, 一爻有沒有力量，看起卦時的月建與日辰。每爻非旺即衰，逢旬空則另標為空。]
strong:
  en:
    [
      Strong,
      'The month or the day shares this line’s element or generates it, so the line has power to help or to harm. A month-broken line is strong only if its branch is the day’s own.',
    ]
  zh: [旺, 月建或日辰與此爻五行相同，或來生此爻，爻便有力生剋。月破之爻，須正值日辰才算旺。]
weak:
  en:
    [
      Weak,
      'Neither the month nor the day shares or generates this line’s element, so it can do little. A month-broken line is weak too, unless its branch is the day’s own.',
    ]
  zh: [衰, 月建、日辰對此爻既不生也不扶，爻便無力。月破而不值日辰，也作衰論。]
void:
  en:
    [
      Void,
      'Each ten-day round of the stems leaves two of the twelve branches unused. A line with one of them is void: what it stands for is absent, or not yet real.',
    ]
  zh: [旬空, 十干配十二支，每旬有兩支輪空。爻逢這兩支即為旬空，所主之事落空或尚未成形。]
voidForNow:
  en:
    [
      Void for now,
      'A void line that is strong or moving is delayed rather than lost. It is expected to act once the ten days are over, when its branch comes round or is clashed.',
    ]
  zh: [暫空, 旺不為空，動不為空，這樣的空爻只是時候未到。待出旬填實或逢沖之日，仍可起作用。]
monthBreak:
  en:
    [
      Month break,
      'The month’s branch clashes with the line’s and breaks its force. It counts as weak whatever generates it, unless the day has the line’s own branch.',
    ]
  zh: [月破, 爻的地支被月建所沖。除非正值日辰，否則縱有生扶也作衰論。]
secretlyMoving:
  en:
    [
      Secretly moving,
      'The day clashes with a still line that is strong, which is usually read as stirring it to act unseen. The clash is a fact; the name is an interpretation that the Zengshan Buyi’s own cases do not always follow.',
    ]
  zh:
    [
      暗動,
      旺的靜爻被日辰所沖，通常視為暗中發動，能生剋他爻。日沖是事實，暗動是通行的斷法，《增刪卜易》的卦例也不盡依此。,
    ]
dayBroken:
  en:
    [
      Day-broken,
      'The day clashes with a still line that is weak, which is usually read as scattering what little force it had. Some practitioners would still count such a line as stirred.',
    ]
  zh: [日破, 衰的靜爻被日辰所沖，通常視為沖散而無用。這是通行的斷法，實占中也有仍作暗動看的。]
changedLine:
  en:
    [
      Changed line,
      'What a moving line becomes, showing how its part in the matter ends. It takes its branch from the resulting hexagram but its relative from the original palace.',
    ]
  zh: [變爻, 動爻所化出之爻，顯示此事的結局。地支取自之卦，六親仍按本卦之宮而定。]
advancing:
  en:
    [
      Advancing,
      'A moving line changes to the next branch of its own element, as Tiger to Rabbit. What it stands for grows, for good or ill.',
    ]
  zh: [化進神, 動爻化出同一五行而順行的地支，如寅化卯、丑化辰。所主之事不論吉凶，都日漸增長。]
retreating:
  en:
    [
      Retreating,
      'A moving line changes to the previous branch of its own element, as Rabbit to Tiger. Its influence fades, which is welcome if the line is a hostile one.',
    ]
  zh: [化退神, 動爻化出同一五行而逆行的地支，如卯化寅、辰化丑。其力漸消，用神忌退，忌神則喜退。]
generatesInReturn:
  en:
    [
      Generates in return,
      'The changed line’s element generates that of the moving line it came from. The change leaves the line stronger.',
    ]
  zh: [回頭生, 變爻的五行反過來生本位動爻。動而得助，後勁更足。]
controlsInReturn:
  en:
    [
      Controls in return,
      'The changed line’s element controls that of the moving line it came from. The line is undone by its own movement, a bad sign if you depend on it.',
    ]
  zh: [回頭剋, 變爻的五行反過來剋本位動爻。用神、原神遇之不利，忌神遇之反而不能為害。]
hiddenSpirit:
  en:
    [
      Hidden spirit,
      'A relative missing from the six lines is borrowed from the palace’s first hexagram and lies under the line in the same position. It stands for something present but not yet in view.',
    ]
  zh:
    [伏神, 卦中所缺的六親，從本宮首卦借來，伏在同一爻位之下，其上之爻稱飛神。表示其人其事尚未顯露。]
sixSpirits:
  en:
    [
      Six spirits,
      'Six figures, from the Azure Dragon to the Dark Warrior, laid on the lines from the bottom up, starting with one set by the day’s stem. They colour a line’s meaning but do not decide the outcome.',
    ]
  zh:
    [
      六神,
      青龍、朱雀、勾陳、螣蛇、白虎、玄武，按日干定起點，自初爻向上排列。只用來描摹事情的情狀，不單憑它斷吉凶。,
    ]
usefulSpirit:
  en:
    [
      Useful spirit,
      'The line that stands for what you asked about, such as Wealth for money or the self line for your own affairs. The answer turns on its strength and on what helps or harms it.',
    ]
  zh:
    [
      用神,
      代表所問之人或事的一爻，如問財取妻財，問自身取世爻。斷卦先看它的旺衰，再看它所受的生剋沖合。,
    ]
sourceSpirit:
  en:
    [
      Source spirit,
      'The element that generates the useful spirit, and any line that carries it. When strong and moving, it keeps the matter supplied.',
    ]
  zh: [原神, 生用神之爻，也寫作元神。旺而發動，所問之事便有根源和助力。]
hostileSpirit:
  en:
    [
      Hostile spirit,
      'The element that controls the useful spirit, and any line that carries it. It does most harm when strong and moving, and little when weak and still.',
    ]
  zh: [忌神, 剋用神之爻。旺而發動則為阻礙，衰而安靜則難以為害。]
candidate:
  en:
    [
      Candidate,
      'Another line that could serve as the useful spirit. The app prefers a moving line, then the self line, then a strong one, but a practitioner may well choose differently.',
    ]
  zh:
    [
      候選用神,
      用神多現時，未被選中的其餘各爻。此處依次優先取動爻、持世之爻、旺爻，但古人取捨並無定法，可自行斟酌。,
    ]
elementStrengths:
  en:
    [
      Element strengths,
      'How each of the five elements fares in the month of the cast. From strongest to weakest they are thriving, rising, resting, trapped and dead.',
    ]
  zh: [五行旺衰, 五行在起卦當月的強弱。當令者旺，令生者相，生令者休，剋令者囚，令剋者死。]
branchCircle:
  en:
    [
      Circle of branches,
      'The twelve branches set in a ring, like the hours on a dial. Those directly opposite clash, and the six combining pairs join in parallel lines.',
    ]
  zh: [地支圓圖, 十二地支依次排成一圈。正對的兩支相沖，相合的六對則連成彼此平行的線。]
sixClash:
  en:
    [
      Six clashes,
      'A hexagram in which lines 1 and 4, 2 and 5, and 3 and 6 all clash. Things scatter quickly, which is bad for a partnership and good for being rid of a trouble.',
    ]
  zh: [六沖卦, 初與四、二與五、三與上，三對地支全部相沖。主散、主快，求成之事不利，憂患之事則易消。]
sixHarmony:
  en:
    [
      Six harmonies,
      'A hexagram in which lines 1 and 4, 2 and 5, and 3 and 6 all combine. Things come together and last, troubles as well as agreements.',
    ]
  zh: [六合卦, 初與四、二與五、三與上，三對地支全部相合。主聚、主久，喜事易成，憂事卻難解。]
wanderingSoul:
  en:
    [
      Wandering soul,
      'The seventh hexagram of a palace, with the self on line 4. It suggests restlessness, an unsettled mind or time away from home.',
    ]
  zh: [遊魂卦, 每宮的第七卦，世在四爻。主心意不定、行蹤漂泊。]
returningSoul:
  en:
    [
      Returning soul,
      'The last hexagram of a palace, in which the palace’s own trigram comes back below and the self is on line 3. It suggests coming home, or not leaving at all.',
    ]
  zh: [歸魂卦, 每宮的第八卦，內卦變回本宮，世在三爻。主回歸，問出行則多不成行。]
union:
  en:
    [
      Union of three,
      'Three branches that join to act as one strong line of a single element. At least two of their lines must move.',
    ]
  zh:
    [
      三合局,
      申子辰合水，巳酉丑合金，寅午戌合火，亥卯未合木。三爻中至少兩爻發動才成局，成局後合力為一。,
    ]
reversal:
  en:
    [
      Reversal,
      'A trigram changes into one whose three branches clash with its own. Things go back and forth before they settle.',
    ]
  zh: [反吟, 內卦或外卦變出的三個地支，都與原來的相沖。主事情反覆。]
repetition:
  en:
    [
      Repetition,
      'A trigram changes into one with the same three branches. Things stick, and fret, until those are clashed.',
    ]
  zh: [伏吟, 內卦或外卦雖變，三個地支仍與原來相同。主停滯鬱悶，逢沖才解。]
body:
  en:
    [
      Body of the hexagram,
      'A branch counted up to the self line, from Rat if that line is yang and from Horse if yin. Some schools read it as the matter itself.',
    ]
  zh: [卦身, 世爻為陽從子起，為陰從午起，由初爻數至世爻所得的地支。有的流派以它代表所問之事。]
dayNoble:
  en:
    [
      Noble helper,
      'Two branches, set by the day’s stem, that stand for help from someone well placed.',
    ]
  zh: [貴人, 即天乙貴人，依日干而定，共兩個地支。主得人相助。]
daySalary:
  en: [Salary, 'The branch that matches the day’s stem, standing for income and office.']
  zh: [祿, 即祿神，日干臨官之支。主俸祿、衣食。]
dayHorse:
  en: [Post horse, 'A branch, set by the day’s, that stands for travel and change of place.']
  zh: [驛馬, 依日支而定，是三合局首支所沖之支。主出行、遷動。]
dayBlossom:
  en: [Peach blossom, 'A branch, set by the day’s, that stands for attraction and love affairs.']
  zh: [桃花, 又稱咸池，依日支而定。主情緣。]
