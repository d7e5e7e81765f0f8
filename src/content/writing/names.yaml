# A name is kept in readers' profiles by its characters: never remove or respell one.
# `answers` are a place, a season and a virtue. `poem` is a key of `poems` below,
# or the number of the hexagram whose poem in the library it is.
names:
  雲溪:
    answers: mountain spring calm
    poem: untitled
    pinyin: Yúnxī
    en:
      [
        Cloud Brook,
        'One who follows a spring stream to where the road ends in cloud, and is in no hurry to come down.',
      ]
    zh: 沿著春溪走到白雲盡處，閒門深柳，不急於下山。
  清輝:
    answers: mountain spring clarity
    poem: untitled
    pinyin: Qīnghuī
    en:
      [
        Clear Light,
        'Spring sunlight in a mountain study: a mind that makes things plain without dazzling.',
      ]
    zh: 春山書堂裡的一片日光，照物分明而不刺眼。
  成蹊:
    answers: mountain spring kindness
    poem: thatched-eaves
    pinyin: Chéngxī
    en:
      [
        A Path Appears,
        'Flowering trees say nothing, the proverb goes, yet a path is worn to them. So it is with the kind.',
      ]
    zh: 山前花木親手栽成；桃李不言，下自成蹊，厚道的人自有人親近。
  春雷:
    answers: mountain spring resolve
    poem: 3
    pinyin: Chūnléi
    en:
      [
        Spring Thunder,
        'The voice that wakes the bamboo shoots in a cold hill town, however late the spring.',
      ]
    zh: 山城春遲，一聲雷便喚起凍土下的新筍，不因來得晚而氣餒。
  梅溪:
    answers: mountain summer calm
    poem: quzhou-road
    pinyin: Méixī
    en:
      [
        Plum Brook,
        'When the stream gives out, one who walks on into the hills and finds the shade as good as before.',
      ]
    zh: 梅子黃時，溪盡便改走山路，處處綠陰，隨遇而安。
  晴山:
    answers: mountain summer clarity
    poem: 8
    pinyin: Qíngshān
    en:
      [
        Sunlit Mountain,
        'The hill at the door after summer rain, with every fold distinct: one who sees things as they are.',
      ]
    zh: 初夏雨過，當戶南山轉為分明，看人看事也如此清楚。
  清和:
    answers: mountain summer kindness
    poem: 8
    pinyin: Qīnghé
    en:
      [
        Clear and Mild,
        'The weather of early summer in the hills, and of a person in whose company everyone is at ease.',
      ]
    zh: 山中初夏不寒不燥，待人也是這般清朗溫和。
  向明:
    answers: mountain summer resolve
    poem: 8
    pinyin: Xiàngmíng
    en:
      [
        Facing the Light,
        'No willow fluff on the wind, but the mallow under the southern hill that turns only to the sun.',
      ]
    zh: 不作隨風的柳絮，只學南山下的葵花，一心向著光明。
  松月:
    answers: mountain autumn calm
    poem: autumn-dusk
    pinyin: Sōngyuè
    en:
      [Pine Moon, 'Moonlight between the pines of an empty mountain: present, and making no sound.']
    zh: 空山秋夜，月在松間，靜靜照著，不作一聲。
  澄秋:
    answers: mountain autumn clarity
    poem: autumn-moon
    pinyin: Chéngqiū
    en:
      [
        Limpid Autumn,
        'A mountain stream so clear that water and sky are one colour: a mind in which the dust has settled.',
      ]
    zh: 碧山清溪，水天一色；塵埃落定，心自澄明。
  懷秋:
    answers: mountain autumn kindness
    poem: 61
    pinyin: Huáiqiū
    en:
      [
        Autumn Remembrance,
        'One who walks out on a cool night and thinks of a friend still awake in the hills.',
      ]
    zh: 秋夜散步，惦記著山中未眠的朋友，情長而不張揚。
  石泉:
    answers: mountain autumn resolve
    poem: autumn-dusk
    pinyin: Shíquán
    en:
      [
        Spring over Stone,
        'The flowers are over and the mountain spring runs on, soft enough to yield and steady enough to shape rock.',
      ]
    zh: 春芳已歇，山泉仍在石上長流，柔而不息，終能穿石。
  枕石:
    answers: mountain winter calm
    poem: reply
    pinyin: Zhěnshí
    en:
      [
        Stone Pillow,
        'One who sleeps soundly under a pine, and lets the winter pass without counting the days.',
      ]
    zh: 松下枕石而眠，任寒冬自去，不問今是何年。
  雪嶺:
    answers: mountain winter clarity
    poem: lingering-snow
    pinyin: Xuělǐng
    en:
      [
        Snow Ridge,
        'A white crest above the clouds, sharp in the cold air: one who takes the high, clear view.',
      ]
    zh: 積雪的山嶺高出雲端，站得高，所以看得清。
  梅山:
    answers: mountain winter kindness
    poem: 24
    pinyin: Méishān
    en:
      [
        Plum Mountain,
        'The hill that puts out blossom in the depth of winter, when people most need to see it.',
      ]
    zh: 最冷的時節，山中先放梅花，把春訊送給等候的人。
  寒松:
    answers: mountain winter resolve
    poem: reply
    pinyin: Hánsōng
    en:
      [
        Winter Pine,
        'Only when the year turns cold, said Confucius, do we learn which trees stay green.',
      ]
    zh: 山中歲寒，才見松樹不凋；年月任它過去，本色不改。

  野舟:
    answers: water spring calm
    poem: 5
    pinyin: Yězhōu
    en:
      [
        Boat at the Wild Ferry,
        'The spring flood runs fast, and the boat at the empty crossing lies across it, at ease.',
      ]
    zh: 春潮來得再急，野渡的小舟依舊自在橫著。
  識春:
    answers: water spring clarity
    poem: 14
    pinyin: Shíchūn
    en:
      [
        Knowing Spring,
        'One who walks a riverbank among ten thousand colours and sees the one thing behind them all.',
      ]
    zh: 水濱萬紫千紅，一眼認得都是春風，能從紛繁中見出根本。
  晴湖:
    answers: water spring kindness
    poem: 11
    pinyin: Qínghú
    en:
      [
        Sunlit Lake,
        'Wide, warm and open to every boat: one who sends people home in better spirits.',
      ]
    zh: 春湖風日晴和，容得下每一條船，使人盡興而歸。
  春帆:
    answers: water spring resolve
    poem: beigu
    pinyin: Chūnfān
    en:
      [
        Spring Sail,
        'One sail set true on a wide river, making for the new year before the old is out.',
      ]
    zh: 潮平岸闊，一帆高懸；殘夜未盡，已向著春天啟程。
  閒鷗:
    answers: water summer calm
    poem: bamboo-tower
    pinyin: Xián’ōu
    en:
      [
        Gull at Ease,
        'Gulls settle only beside someone who wants nothing from them. A name for a summer’s peace by the water.',
      ]
    zh: 南風裡對水閒眠，心無機巧，鷗鳥自來相伴。
  映荷:
    answers: water summer clarity
    poem: west-lake
    pinyin: Yìnghé
    en:
      [
        Sunlit Lotus,
        'It rises clean from the mud of the lake, and shows its true colour in full light.',
      ]
    zh: 六月荷花出水不染，日光愈盛，本色愈明。
  荷風:
    answers: water summer kindness
    poem: evening-tower
    pinyin: Héfēng
    en:
      [
        Lotus Breeze,
        'Coolness and scent carried over the water on a hot night, to anyone, for nothing.',
      ]
    zh: 十里荷香隨風而來，一味清涼，人人有份。
  竹江:
    answers: water summer resolve
    poem: bamboo-tower
    pinyin: Zhújiāng
    en:
      [
        Bamboo River,
        'One who builds a house of river bamboo, straight and jointed, and bows to no lord.',
      ]
    zh: 江邊取竹，自起高樓；有竹的勁節，不向權貴低頭。
  涵虛:
    answers: water autumn calm
    poem: 64
    pinyin: Hánxū
    en:
      [
        Holding the Sky,
        'The lake in the eighth month, so full and level that it has room for the whole of heaven.',
      ]
    zh: 八月湖平，涵容整片天空；心靜而虛，所以能容。
  冰心:
    answers: water autumn clarity
    poem: 29
    pinyin: Bīngxīn
    en:
      [
        Crystal Heart,
        'After a night of cold rain on the river, a heart as clear as ice in a jade jar, with nothing to hide.',
      ]
    zh: 寒雨連江之後，心仍如玉壺中的冰，表裡澄澈。
  濟舟:
    answers: water autumn kindness
    poem: 64
    pinyin: Jìzhōu
    en:
      [
        Ferry Boat,
        'The poet stands by the autumn lake with no way across. This name is for the one who brings the boat.',
      ]
    zh: 秋湖浩渺，有人欲渡無舟；願作那條渡人的船。
  秋蓉:
    answers: water autumn resolve
    poem: 35
    pinyin: Qiūróng
    en:
      [
        Autumn Lotus,
        'It grows out on the river, envies no spring flower, and opens in its own time.',
      ]
    zh: 生在秋江，不羨桃杏，不怨東風，到自己的時節才開。
  雪舟:
    answers: water winter calm
    poem: river-snow
    pinyin: Xuězhōu
    en: [Snow Boat, 'One small boat in a white, silent world, and someone in it who lacks nothing.']
    zh: 天地皆白，一葉小舟；萬籟無聲，此心自足。
  寒江:
    answers: water winter clarity
    poem: river-snow
    pinyin: Hánjiāng
    en:
      [
        Winter River,
        'Water is clearest in the cold. One who can see to the bottom when the crowd has gone.',
      ]
    zh: 江水到冬天最清；喧囂散盡，便能一望見底。
  舒柳:
    answers: water winter kindness
    poem: 24
    pinyin: Shūliǔ
    en:
      [
        Unfolding Willow,
        'The first thing to soften on a frozen bank: one who is first to relent and to put others at ease.',
      ]
    zh: 臘月的水岸，柳條最先柔軟；肯先舒展，別人也跟著寬心。
  釣雪:
    answers: water winter resolve
    poem: river-snow
    pinyin: Diàoxuě
    en:
      [
        Fishing the Snow,
        'The birds have left and the paths are empty, and one person stays at the work.',
      ]
    zh: 鳥絕人散，仍守著一竿寒江，所志不因冷落而改。

  易窗:
    answers: garden spring calm
    poem: late-spring
    pinyin: Yìchuāng
    en:
      [
        Window of Changes,
        'One who sits reading the I Ching while catkins drift in from the garden, and forgets the date.',
      ]
    zh: 小窗下閒讀《周易》，任楊花飄落硯池，忘了春深幾許。
  新柳:
    answers: garden spring clarity
    poem: 19
    pinyin: Xīnliǔ
    en:
      [
        New Willow,
        'An eye for the first faint yellow on the bough, long before the crowds come to see the flowers.',
      ]
    zh: 柳色才黃便看出春意，見識總在眾人之先。
  春暉:
    answers: garden spring kindness
    poem: wandering-son
    pinyin: Chūnhuī
    en:
      [
        Spring Sunshine,
        'The warmth that raises every blade of grass in the field and asks for no return.',
      ]
    zh: 春日的陽光照拂寸草，只管給予，不求回報。
  蘭心:
    answers: garden spring resolve
    poem: 25
    pinyin: Lánxīn
    en:
      [
        Orchid Heart,
        'The orchid flourishes in spring because that is its nature, whether or not anyone comes to admire it.',
      ]
    zh: 春蘭自有本心，有沒有人來賞，都一樣芬芳。
  蕉窗:
    answers: garden summer calm
    poem: summer-nap
    pinyin: Jiāochuāng
    en:
      [
        Plantain Window,
        'Green light through broad leaves, a long afternoon, and nothing that has to be done.',
      ]
    zh: 芭蕉綠上窗紗，夏日正長，心中別無一事。
  清漪:
    answers: garden summer clarity
    poem: 46
    pinyin: Qīngyī
    en:
      [
        Clear Ripple,
        'The pool under the young bamboo, cool at noon and true to whatever it reflects.',
      ]
    zh: 新竹下的一池清水，正午不熱，照影不差。
  薇風:
    answers: garden summer kindness
    poem: 57
    pinyin: Wēifēng
    en:
      [
        Rose Breeze,
        'A breath too light to notice, which shares one trellis of roses with the whole courtyard.',
      ]
    zh: 輕得不易察覺的一陣風，把一架薔薇的香分給滿院的人。
  耘村:
    answers: garden summer resolve
    poem: 37
    pinyin: Yúncūn
    en:
      [
        Village Tiller,
        'One who goes out to the summer fields day after day, and trusts the harvest to follow.',
      ]
    zh: 夏日田間日日耕耘，守住本分，不問收穫遲早。
  梧月:
    answers: garden autumn calm
    poem: first-of-autumn
    pinyin: Wúyuè
    en:
      [
        Parasol-Tree Moon,
        'Leaves and moonlight on the garden steps, and a mind quiet enough to hear autumn arrive.',
      ]
    zh: 滿階梧葉，一庭月色；心靜的人才聽得見秋來。
  桂華:
    answers: garden autumn clarity
    poem: 25
    pinyin: Guìhuá
    en:
      [
        Cassia Blossom,
        'The bright, clean flower of autumn, and an old word for moonlight: one who is lucid through and through.',
      ]
    zh: 秋桂皎潔，又是月光的別名，為人也這樣明淨。
  菊軒:
    answers: garden autumn kindness
    poem: old-friend
    pinyin: Júxuān
    en:
      [
        Chrysanthemum Porch,
        'A window open on the garden, a plain meal on the table, and friends who always mean to come back.',
      ]
    zh: 開軒對圃，雞黍待客，朋友總約著菊花開時再來。
  傲霜:
    answers: garden autumn resolve
    poem: 23
    pinyin: Àoshuāng
    en:
      [
        Defying Frost,
        'The chrysanthemum’s stem, still upright when the rest of the garden has given in.',
      ]
    zh: 滿園花事已了，菊枝仍在霜中挺立。
  竹隱:
    answers: garden winter calm
    poem: su-villa
    pinyin: Zhúyǐn
    en:
      [
        Bamboo Recluse,
        'One who is content in a garden where the snow lies on the bamboo all winter, undisturbed.',
      ]
    zh: 園中竹上留著經冬的雪，人在塵境之外，安然閒坐。
  梅月:
    answers: garden winter clarity
    poem: 41
    pinyin: Méiyuè
    en:
      [
        Plum Moon,
        'The same moon as ever, changed by one spray of blossom: one who notices what makes the difference.',
      ]
    zh: 窗前月色如常，添一枝梅便不同；能在尋常中看出分別。
  竹爐:
    answers: garden winter kindness
    poem: 41
    pinyin: Zhúlú
    en:
      [
        Bamboo Stove,
        'A fire just reddening and tea on the boil, for whoever comes to the gate on a cold night.',
      ]
    zh: 寒夜有客到門，總有一爐初紅的火、一盞熱茶。
  香雪:
    answers: garden winter resolve
    poem: snow-and-plum
    pinyin: Xiāngxuě
    en:
      [
        Fragrant Snow,
        'The poets’ name for plum blossom, which will not yield to the snow and is the sweeter for it.',
      ]
    zh: 園梅與雪爭春，不肯退讓，愈冷愈香。

  淡雲:
    answers: sky spring calm
    poem: spring-day
    pinyin: Dànyún
    en:
      [
        Light Cloud,
        'A thin cloud on a spring noon: one whose happiness is real and needs no explaining.',
      ]
    zh: 春日午天，雲淡風輕；心中自有樂處，不必人知。
  白鷺:
    answers: sky spring clarity
    poem: orioles
    pinyin: Báilù
    en:
      [
        White Egret,
        'One clean line against a blue sky, with a thousand years and ten thousand miles in view.',
      ]
    zh: 青天上一行潔白，眼界直到千秋萬里。
  潤春:
    answers: sky spring kindness
    poem: light-rain
    pinyin: Rùnchūn
    en:
      [
        Softening Spring,
        'Fine rain from an early spring sky, doing good so gently that it shows only from a distance.',
      ]
    zh: 早春天上的細雨，潤物極輕，回頭遠望才見一片草色。
  星臨:
    answers: sky spring resolve
    poem: 43
    pinyin: Xīnglín
    en:
      [
        Watching Star,
        'One who stays awake with the stars through a spring night, because something must be said in the morning.',
      ]
    zh: 春夜與星同醒，只因明朝有該說的話、該盡的責。
  臥月:
    answers: sky summer calm
    poem: herd-boy
    pinyin: Wòyuè
    en:
      [
        Lying in Moonlight,
        'The day’s work done and supper eaten, one who wants only the warm grass and the sky.',
      ]
    zh: 晚風草野，飯飽之後臥看明月，此外別無所求。
  晴光:
    answers: sky summer clarity
    poem: 22
    pinyin: Qíngguāng
    en:
      [
        Fair Light,
        'The brightness between summer showers: one who sees what is good in sun and in rain alike.',
      ]
    zh: 夏日晴雨之間的天光，晴也好，雨也奇，都看得出好處。
  雨田:
    answers: sky summer kindness
    poem: village
    pinyin: Yǔtián
    en:
      [
        Rain on the Fields,
        'Help that comes down like the rain of the fourth month, on everyone’s plot, just when it is needed.',
      ]
    zh: 四月的及時雨，不分誰家的田，一樣落下。
  天行:
    answers: sky summer resolve
    poem: 46
    pinyin: Tiānxíng
    en:
      [
        Heaven’s Course,
        'The summer sun crosses the sky and never rests. The first hexagram asks the same of us.',
      ]
    zh: 赤日行天，從不停步；正是乾卦所說的自強不息。
  秋雲:
    answers: sky autumn calm
    poem: autumn-moon
    pinyin: Qiūyún
    en: [Autumn Cloud, 'High, white and unhurried, a long way from the dust of the world.']
    zh: 秋空的白雲，遠隔紅塵，悠悠自在。
  清漢:
    answers: sky autumn clarity
    poem: mid-autumn
    pinyin: Qīnghàn
    en:
      [
        Clear River of Stars,
        'The Milky Way when the last cloud has cleared: one who sees the moment whole and knows its worth.',
      ]
    zh: 暮雲收盡，銀河無聲；看得明白，所以懂得珍惜此夜。
  共月:
    answers: sky autumn kindness
    poem: moon-gazing
    pinyin: Gòngyuè
    en:
      [
        Sharing the Moon,
        'One who cannot see a fine moon without wishing to give a handful of it to someone far away.',
      ]
    zh: 見了好月色，便想捧一把送給天涯的人。
  雁秋:
    answers: sky autumn resolve
    poem: 44
    pinyin: Yànqiū
    en:
      [
        Wild Goose Autumn,
        'When the wind turns, the geese set out. They know their way, and they keep their season.',
      ]
    zh: 秋風一起，雁便啟程，路再遠也不失其期。
  晚雪:
    answers: sky winter calm
    poem: 58
    pinyin: Wǎnxuě
    en:
      [
        Evening Snow,
        'The hush of a sky about to snow, and the ease of someone with nowhere else to be.',
      ]
    zh: 天晚欲雪，四下安靜；守著小爐，哪裡也不必去。
  霽雲:
    answers: sky winter clarity
    poem: lingering-snow
    pinyin: Jìyún
    en:
      [Clearing Cloud, 'The sky as it opens after snow: one who brings light to what was confused.']
    zh: 雪後雲開，天色轉明，能使紛亂的事豁然清朗。
  冬陽:
    answers: sky winter kindness
    poem: 24
    pinyin: Dōngyáng
    en:
      [
        Winter Sun,
        'The light that returns at the solstice. The ancients said it of a person whom everyone likes to be near.',
      ]
    zh: 冬至陽生，寒天裡的一點暖意；古人說冬日可愛，正是這樣的人。
  霜月:
    answers: sky winter resolve
    poem: frost-and-moon
    pinyin: Shuāngyuè
    en: [Frost Moon, 'It bears the cold, and the harder the night, the brighter it shines.']
    zh: 霜天的月最耐得冷，夜愈寒，光愈明。

# `source` finds the poem in chinese-poetry. `zh` and `en` are its title, poet and period,
# which correct the attributions of 千家詩.
poems:
  untitled:
    source: { collection: tangshisanbaishou, chapter: 闕題, author: 劉昚虛 }
    zh: [闕題, 劉昚虛, 唐代]
    en: [Untitled, Liu Shenxu, Tang dynasty]
    lines:
      - The road gives out among white clouds;
      - spring runs as far as the green brook.
      - Now and then a fallen petal comes
      - and scents the water a long way down.
      - A quiet gate faces the mountain path,
      - a study stands deep in willows.
      - Even in that shade, each sunny day,
      - clear light falls on my clothes.
  thatched-eaves:
    source: { collection: qianjiashi, chapter: 茅檐, author: （宋）王安石 }
    zh: [書湖陰先生壁, 王安石, 宋代]
    en: [Written on Master Huyin’s Wall, Wang Anshi, Song dynasty]
    lines:
      - Under the thatch it is swept too often for moss;
      - paths run through flowering trees he planted himself.
      - One stream guards the fields and rings them with green;
      - two hills push the door open and bring in their blue.
  quzhou-road:
    source: { collection: qianjiashi, chapter: 三衢道中, author: （宋）曾幾 }
    zh: [三衢道中, 曾幾, 宋代]
    en: [On the Road to Sanqu, Zeng Ji, Song dynasty]
    lines:
      - The plums are yellowing, and every day is fine.
      - I boat to the end of the brook, then take to the hills.
      - The green shade is no less than on the way I came,
      - with four or five notes of an oriole added.
  autumn-dusk:
    source: { collection: tangshisanbaishou, chapter: 山居秋暝, author: 王維 }
    zh: [山居秋暝, 王維, 唐代]
    en: [Autumn Dusk in the Mountains, Wang Wei, Tang dynasty]
    lines:
      - On the empty mountain, just after rain,
      - the evening air has turned to autumn.
      - A bright moon shines between the pines;
      - a clear spring runs over the stones.
      - 'Voices in the bamboo: the washing girls go home.'
      - 'The lotus stirs: a fishing boat slips down.'
      - Let the spring flowers fade as they please;
      - a wanderer could well stay here.
  autumn-moon:
    source: { collection: qianjiashi, chapter: 秋月, author: （宋）程顥 }
    zh: [秋月, 朱熹（舊題程顥）, 宋代]
    en: [Autumn Moon, Zhu Xi (once ascribed to Cheng Hao), Song dynasty]
    lines:
      - A clear brook flows past the green hilltop;
      - sky and water, limpid, are one autumn colour.
      - The dust of the world is thirty miles away;
      - white clouds and red leaves both take their time.
  reply:
    source: { collection: qianjiashi, chapter: 答人, author: （唐）太上隱者 }
    zh: [答人, 太上隱者, 唐代]
    en: [In Reply, The Ancient Recluse, Tang dynasty]
    lines:
      - I happened to come beneath a pine
      - and slept well with a stone for a pillow.
      - 'There is no calendar in the mountains:'
      - the cold ends, and I do not know the year.
  lingering-snow:
    source: { collection: tangshisanbaishou, chapter: 終南望餘雪, author: 祖詠 }
    zh: [終南望餘雪, 祖詠, 唐代]
    en: [The Last Snow on Mount Zhongnan, Zu Yong, Tang dynasty]
    lines:
      - How fine the north ridge of Zhongnan is,
      - its drifts afloat on the edge of the clouds.
      - Above the woods the clearing sky is bright;
      - in the city the evening grows colder.
  beigu:
    source: { collection: tangshisanbaishou, chapter: 次北固山下, author: 王灣 }
    zh: [次北固山下, 王灣, 唐代]
    en: [Mooring below Mount Beigu, Wang Wan, Tang dynasty]
    lines:
      - My way lies beyond the blue hills;
      - my boat moves on over green water.
      - The tide is full, the banks stand far apart;
      - the wind is true, and one sail hangs straight.
      - The sea’s sun is born in what is left of night;
      - the river’s spring steals into the old year.
      - How shall my letter find its way home?
      - With the geese, going back to Luoyang.
  bamboo-tower:
    source: { collection: qianjiashi, chapter: 竹樓, author: （唐）李嘉佑 }
    zh: [竹樓, 李嘉祐, 唐代]
    en: [The Bamboo Tower, Li Jiayou, Tang dynasty]
    lines:
      - A proud official, at leisure, laughs at the great lords;
      - he has cut bamboo by the West River and raised a tower.
      - In the south wind he needs no palm-leaf fan,
      - and dozes in his gauze cap, facing the gulls.
  west-lake:
    source: { collection: qianjiashi, chapter: 西湖, author: （宋）蘇軾 }
    zh: [曉出淨慈寺送林子方, 楊萬里, 宋代]
    en: [Leaving Jingci Temple at Dawn, Yang Wanli, Song dynasty]
    lines:
      - When all is said, West Lake in the sixth month
      - 'looks as it does at no other time of year:'
      - lotus leaves, endlessly green, up to the sky,
      - and lotus flowers in the sun, a red of their own.
  evening-tower:
    source: { collection: qianjiashi, chapter: 晚樓閒坐, author: （宋）王安石 }
    zh: [鄂州南樓書事, 黃庭堅, 宋代]
    en: [At the South Tower in Ezhou, Huang Tingjian, Song dynasty]
    lines:
      - All round, the light of the hills meets the light of the water;
      - I lean on the rail over ten miles of lotus scent.
      - No one has charge of the fresh wind or the bright moon;
      - together they come from the south as a single coolness.
  river-snow:
    source: { collection: tangshisanbaishou, chapter: 江雪, author: 柳宗元 }
    zh: [江雪, 柳宗元, 唐代]
    en: [River Snow, Liu Zongyuan, Tang dynasty]
    lines:
      - Over a thousand hills no bird is flying;
      - on ten thousand paths no footprint is left.
      - One boat, an old man in straw cape and hat,
      - fishing alone in the cold river’s snow.
  late-spring:
    source: { collection: qianjiashi, chapter: 暮春即事, author: （宋）葉採 }
    zh: [暮春即事, 葉采, 宋代]
    en: [Late Spring, Ye Cai, Song dynasty]
    lines:
      - Pair by pair, the roof sparrows cross my desk;
      - fleck by fleck, willow down settles in the inkstone.
      - I sit at the little window, reading the Changes,
      - and cannot say how long the spring has been gone.
  wandering-son:
    source: { collection: tangshisanbaishou, chapter: 遊子吟, author: 孟郊 }
    zh: [遊子吟, 孟郊, 唐代]
    en: [Song of a Son Leaving Home, Meng Jiao, Tang dynasty]
    lines:
      - The thread in a loving mother’s hand
      - becomes the coat on her travelling son.
      - Before he goes she sews it close, close,
      - fearing that he will be slow, slow to return.
      - Who says the heart of an inch of grass
      - can repay the sunshine of a whole spring?
  summer-nap:
    source: { collection: qianjiashi, chapter: 初夏睡起, author: （宋）楊萬里 }
    zh: [初夏睡起, 楊萬里, 宋代]
    en: [Waking in Early Summer, Yang Wanli, Song dynasty]
    lines:
      - The plums’ sour juice still stings my teeth;
      - the plantain shares its green with the window gauze.
      - The day is long. I wake with nothing on my mind
      - and idly watch the children catching willow down.
  first-of-autumn:
    source: { collection: qianjiashi, chapter: 立秋, author: （宋）劉翰 }
    zh: [立秋, 劉翰, 宋代]
    en: [The First Day of Autumn, Liu Han, Song dynasty]
    lines:
      - The young crows’ cries scatter; the jade screen is bare.
      - A pillow of new coolness, a fan’s worth of wind.
      - 'I wake, and cannot find the sound of autumn:'
      - only parasol leaves, all over the moonlit steps.
  old-friend:
    source: { collection: tangshisanbaishou, chapter: 過故人莊, author: 孟浩然 }
    zh: [過故人莊, 孟浩然, 唐代]
    en: [Visiting an Old Friend’s Farm, Meng Haoran, Tang dynasty]
    lines:
      - My old friend has cooked chicken and millet
      - and asked me over to his farm.
      - Green trees close round the village;
      - blue hills slope away beyond the wall.
      - We open the window on the yard and garden
      - and talk, cup in hand, of mulberry and hemp.
      - When the Double Ninth comes round
      - I shall be back for the chrysanthemums.
  su-villa:
    source: { collection: qianjiashi, chapter: 蘇氏別業, author: （唐）祖詠 }
    zh: [蘇氏別業, 祖詠, 唐代]
    en: [The Su Family’s Country House, Zu Yong, Tang dynasty]
    lines:
      - The house stands in so secluded a place
      - that to arrive is to wish to be a recluse.
      - The southern hills fill door and window;
      - the Feng River mirrors the garden’s trees.
      - The bamboo bears the whole winter’s snow;
      - the courtyard is dim before evening comes.
      - In the stillness, outside the world of people,
      - I sit and listen for the birds of spring.
  snow-and-plum:
    source: { collection: qianjiashi, chapter: 雪梅, subchapter: 其一, author: （宋）盧梅坡 }
    zh: [雪梅, 盧梅坡, 宋代]
    en: [Snow and Plum, Lu Meipo, Song dynasty]
    lines:
      - Plum and snow contend for spring, and neither will give in;
      - the poet lays down his brush, hard put to judge.
      - The plum must grant the snow three parts of whiteness,
      - but the snow loses by a breath of scent.
  spring-day:
    source: { collection: qianjiashi, chapter: 春日偶成, author: （宋）程顥 }
    zh: [春日偶成, 程顥, 宋代]
    en: [Lines on a Spring Day, Cheng Hao, Song dynasty]
    lines:
      - Thin clouds, a light wind, and nearly noon;
      - by flowers and willows I cross the stream ahead.
      - People do not know the joy in my heart,
      - and will say I am playing truant like a boy.
  orioles:
    source: { collection: qianjiashi, chapter: 絕句, author: （唐）杜甫 }
    zh: [絕句, 杜甫, 唐代]
    en: [Quatrain, Du Fu, Tang dynasty]
    lines:
      - Two yellow orioles call in the green willow;
      - a line of white egrets climbs the blue sky.
      - My window holds the western range’s thousand years of snow;
      - at my gate lie boats for Wu, ten thousand miles east.
  light-rain:
    source: { collection: qianjiashi, chapter: 初春小雨, author: （宋）韓愈 }
    zh: [初春小雨, 韓愈, 唐代]
    en: [Light Rain in Early Spring, Han Yu, Tang dynasty]
    lines:
      - Fine rain on the royal avenue, soft as cream;
      - the grass shows green from afar, and close to is gone.
      - This is the best of all the year’s spring,
      - far better than a capital misty with willows.
  herd-boy:
    source: { collection: qianjiashi, chapter: 答鍾弱翁, author: （宋）牧童 }
    zh: [答鍾弱翁, 牧童, 宋代]
    en: [In Reply to Zhong Ruoweng, A herd boy, Song dynasty]
    lines:
      - Grass spreads over the plain for six or seven miles;
      - my flute teases the evening wind with three or four notes.
      - Home after dusk, I eat my fill,
      - and lie down in the moonlight with my straw cape on.
  village:
    source: { collection: qianjiashi, chapter: 村居即事, author: （宋）范成大 }
    zh: [鄉村四月, 翁卷, 宋代]
    en: [The Village in the Fourth Month, Weng Juan, Song dynasty]
    lines:
      - Green covers hill and plain, and white fills the streams;
      - the cuckoo calls through rain as fine as smoke.
      - 'Few are idle in the village in the fourth month:'
      - the silkworms are barely done, and there is rice to plant.
  mid-autumn:
    source: { collection: qianjiashi, chapter: 中秋月, author: （唐）杜牧 }
    zh: [中秋月, 蘇軾, 宋代]
    en: [The Mid-Autumn Moon, Su Shi, Song dynasty]
    lines:
      - The dusk clouds are all gathered in, and a clear cold brims over;
      - the Silver River is silent, and the jade dish turns.
      - In this life, this night is not always so fine.
      - Next year, where shall I be to see the moon?
  moon-gazing:
    source:
      collection: tangshisanbaishou
      chapter: 望月懷遠
      subchapter: 望月懷遠 / 望月懷古
      author: 張九齡
    zh: [望月懷遠, 張九齡, 唐代]
    en: [Looking at the Moon and Thinking of One Far Away, Zhang Jiuling, Tang dynasty]
    lines:
      - A bright moon is born from the sea;
      - at the ends of the sky we share this hour.
      - Those who love resent the long night,
      - and are up until dawn with their longing.
      - I put out the candle for love of the light,
      - pull on a coat, and feel the dew gather.
      - Since I cannot fill my hands with it for you,
      - I go back to bed, to dream of our meeting.
  frost-and-moon:
    source: { collection: qianjiashi, chapter: 霜月, author: （唐）李商隱 }
    zh: [霜月, 李商隱, 唐代]
    en: [Frost and Moon, Li Shangyin, Tang dynasty]
    lines:
      - By the time the geese are heard, the cicadas are gone;
      - from the hundred-foot tower, water meets sky.
      - The Frost Maiden and the Moon Lady can both bear the cold,
      - and vie in beauty, one in the moon, one in the rime.
