import { suggestTopic } from '../../content/topicCues';

test.each([
  ['career', 'Should I go back to the work I left?', '能否得到這個職位？', '要不要跳槽？'],
  ['career', 'I lost my job. Will I find another?', '丟了工作，還找得到嗎？', '明天的面试能过吗'],
  ['examination', 'Will my son pass the exam?', '兒子能考上大學嗎？', '今年考研能上岸吗'],
  ['money', 'Should I lend my brother the money?', '這筆投資能賺嗎？', '我在考虑买基金'],
  ['lost', 'Where is my wedding ring?', '結婚戒指不見了，找得回嗎？', '钱包丢了'],
  ['dispute', 'Should I sue my landlord?', '跟房東的官司會贏嗎？', '要不要起诉前老板'],
  ['home', 'Should we buy the flat?', '這間房子該買嗎？', '这份合同能签吗'],
  ['travel', 'Is the trip to Peru wise?', '下個月出差順利嗎？', '春节出国旅游好吗'],
  ['relationship', 'Will my ex come back?', '前任會回來復合嗎？', '这段感情有结果吗'],
  ['husband', 'Should I marry my boyfriend?', '該跟男朋友結婚嗎？', '和老公还能过下去吗'],
  ['wife', 'Does my girlfriend’s silence mean anything?', '女朋友還在生氣嗎？', '老婆会原谅我吗'],
  ['pregnancy', 'Will my wife conceive this year?', '今年能懷孕嗎？', '这次试管能成功吗'],
  ['health', 'How is my health this year?', '我的身體今年如何？', '我该做这个手术吗'],
  ['illness-parents-long', 'Will Mum’s cancer ease?', '父親久病，能好轉嗎？', '奶奶的糖尿病'],
  ['illness-children-recent', 'My daughter has a fever', '孩子發燒了', '我家猫生病了'],
  ['return-children', 'When will my son come home?', '女兒何時回來？', '猫走失了'],
  ['friends', 'Can I trust my friend?', '這個朋友可靠嗎？', '弟弟今年怎么样'],
  ['relationship', 'Are we still in love?', '那個女孩喜歡我嗎？', '夫妻还能和好吗'],
  ['home', 'Should I move to Berlin?', '該搬到台中嗎？', '要不要搬去上海'],
  [null, 'Should I tell him?', '要不要告訴他？', '再思考一下，还是找个借口'],
  [null, 'Will it work? I’ll wait, still.', '接下來會怎樣？', '我该怎么办'],
])('%s is suggested in all three languages', (topic, ...questions) =>
  expect(questions.map(suggestTopic)).toEqual([topic, topic, topic]),
);
