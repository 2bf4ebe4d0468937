import { describe, expect, it } from 'vitest';
import { SENTENCE_TRANSFORMATIONS } from '@/lib/server/rewrite/english/transformations';
import { mergeSentences } from '@/lib/server/rewrite/english/transformations/sentence-merges';
import { applyEdits } from '@/lib/text/edits';
import { describeExamples, readSentences } from './examples';

describeExamples(SENTENCE_TRANSFORMATIONS, {
  postponeClause: [
    'If the pump fails, the alarm will ring.',
    'The alarm will ring if the pump fails.',
    'When the sailor arrived, he opened the shop.',
  ],
  frontClause: [
    'The council closed the bridge because the river was high.',
    'Because the river was high, the council closed the bridge.',
    'The council did not close the bridge because the river was high.',
  ],
  postponePhrase: [
    'In 2019, the museum opened a new wing.',
    'The museum opened a new wing in 2019.',
    'In 2019, the museum said that the wing would open.',
  ],
  frontDate: [
    'The minister said on Monday that prices would fall.',
    'On Monday, the minister said that prices would fall.',
    'The minister resigned in 2019 and moved to Spain.',
  ],
  frontPhrase: [
    'The museum opened a new wing in 2019.',
    'In 2019, the museum opened a new wing.',
    'The museum sold the painting that it bought in 2019.',
  ],
  coordinateClauses: [
    'Although the sample was small, the effect was clear.',
    'The sample was small, but the effect was clear.',
    'While the children slept, the storm passed.',
  ],
  subordinateClause: [
    'The sample was small, but the effect was clear.',
    'Although the sample was small, the effect was clear.',
    'She left the door open, so the cat could leave.',
  ],
  expandParticiple: [
    'The storm closed the main road, causing long delays.',
    'The storm closed the main road, which caused long delays.',
    'She walked to the station, making notes on the way.',
  ],
  flattenCorrelative: [
    'The method is not only fast but also cheap.',
    'The method is fast and cheap.',
    'Not only is the method fast, but it is also cheap.',
  ],
  embedConnective: [
    'However, the results were mixed.',
    'The results, however, were mixed.',
    'However, they were mixed.',
  ],
  frontConnective: [
    'The results, however, were mixed.',
    'However, the results were mixed.',
    'The results, sadly, were mixed.',
  ],
  dropConnective: [
    'Furthermore, the plan is cheap.',
    'The plan is cheap.',
    'However, the plan is cheap.',
  ],
  embedAdditive: [
    'Moreover, the plan is cheap.',
    'The plan is also cheap.',
    'Moreover, the plan is not cheap.',
  ],
  moveAttribution: [
    'According to the report, sales have doubled.',
    'Sales have doubled, according to the report.',
    'According to the mayor, he was absent.',
  ],
  recastReport: [
    'The report says that the bridge is unsafe.',
    'According to the report, the bridge is unsafe.',
    'The report said that the bridge was unsafe.',
  ],
  postponeSpeaker: [
    'The minister said that prices would fall.',
    'Prices would fall, the minister said.',
    'The minister said that prices would fall, but wages rose.',
  ],
  invertSpeechTag: [
    '"We are ready," said Anna Berg.',
    '"We are ready," Anna Berg said.',
    '"We are ready," she said.',
  ],
  splitClauses: [
    'The first trial ended in May, but the second trial is still open.',
    'The first trial ended in May. But the second trial is still open.',
    'If the first trial ends in May, and the second trial is still open, we wait.',
  ],
  splitParticiple: [
    'The storm closed the main road, causing long delays in the north.',
    'The storm closed the main road. This caused long delays in the north.',
    'The storm closed the main road, causing long delays and blocking the north.',
  ],
  splitRelativeClause: [
    'The road was closed all week, which made the trip much longer.',
    'The road was closed all week. This made the trip much longer.',
    'They visited the old castle, which stands on a steep hill.',
  ],
  splitPredicates: [
    'She joined the local choir and was elected its chair last year.',
    'She joined the local choir. She was elected its chair last year.',
    'She never joined the local choir and was elected its chair last year.',
  ],
  splitDefinition: [
    'Harlow is a small town located in the west of the county.',
    'Harlow is a small town. It is located in the west of the county.',
    'Harlow is the first town that was built after the war ended.',
  ],
  splitAside: [
    'The bridge, which opened in 1932, is made of steel.',
    'The bridge opened in 1932. It is made of steel.',
    'The bridge, which opened in 1932, closed in 1980.',
  ],
  activateVoice: [
    'The proposal was rejected by the committee.',
    'The committee rejected the proposal.',
    'The proposal was finished by the end of the week.',
  ],
  depersonalizeMethod: [
    'We analyzed the samples.',
    'The samples were analyzed.',
    'We analyzed the samples and wrote a report.',
  ],
  frontInfinitive: [
    'It is difficult to measure pain.',
    'Measuring pain is difficult.',
    'It is likely to cause pain.',
  ],
  removeExistential: [
    'There are many factors that affect sleep.',
    'Many factors affect sleep.',
    'There are no factors that affect sleep.',
  ],
  usePassiveVoice: [
    'A local firm designed the bridge.',
    'The bridge was designed by a local firm.',
    'A local firm designed its office.',
  ],
  frontAlso: [
    'The device can also measure humidity.',
    'In addition, the device can measure humidity.',
    'The device is also known as a probe.',
  ],
  embedOpener: [
    'Despite the heavy rain, the team finished the race.',
    'The team, despite the heavy rain, finished the race.',
    'Despite the heavy rain, we finished the race.',
  ],
  invertCopula: [
    'The main cause of the delay is the weather.',
    'The weather is the main cause of the delay.',
    'The main cause of the delay is a mystery.',
  ],
  swapAppositive: [
    'Anna Berg, the head of the school, has resigned.',
    'The head of the school, Anna Berg, has resigned.',
    'Anna Berg, a teacher, has resigned.',
  ],
  frontParticiple: [
    'She opened the window, hoping for a breeze.',
    'Hoping for a breeze, she opened the window.',
    'She opened the window, hoping it would stay open.',
  ],
  coordinateParticiple: [
    'He cleared the table, wiping his hands.',
    'He cleared the table and wiped his hands.',
    'He saw a child, waving a flag.',
  ],
  frontTimeAdverb: [
    'The company later moved to Leeds.',
    'Later, the company moved to Leeds.',
    'She initially refused but agreed in May.',
  ],
  embedTimeAdverb: [
    'Eventually, she found the key.',
    'She eventually found the key.',
    'Suddenly, a door opened.',
  ],
  splitTrailingRelative: [
    'The college has a large farm, which covers most of the valley.',
    'The college has a large farm. This covers most of the valley.',
    'The prize went to the king of Spain, who gave the money to a school.',
  ],
  splitContrast: [
    'The drug works in adults, although the effect is often small.',
    'The drug works in adults. However, the effect is often small.',
    'The drug works in adults, although not in very young children.',
  ],
  splitExamples: [
    'The region has several large ports, including Genoa, Naples and Venice.',
    'The region has several large ports. These include Genoa, Naples and Venice.',
    'The region has no large ports, including Genoa, Naples and Venice.',
  ],
  splitReason: [
    'The council closed the old bridge because the river was too high.',
    'The council closed the old bridge. This was because the river was too high.',
    'The council did not close the bridge because the river was too high.',
  ],
  splitAtContrast: [
    'The first trial ended in June, but the second trial is still open.',
    'The first trial ended in June. However, the second trial is still open.',
    'However, the first trial ended in June, but the second trial is still open.',
  ],
  splitAppositive: [
    'Anna Berg, a local teacher, wrote the letter.',
    'Anna Berg was a local teacher. Anna Berg wrote the letter.',
    'Anna Berg, a local teacher, said the school would close.',
  ],
  splitOpeningParticiple: [
    'Born in Leeds, she moved to York.',
    'She was born in Leeds. She moved to York.',
    'Born in Leeds, the idea spread.',
  ],
  embedParticiple: [
    'Built in 1932, the bridge is made of steel.',
    'The bridge, built in 1932, is made of steel.',
    'Built in 1932, it is made of steel.',
  ],
  reduceTimeClause: [
    'After she finished the report, she went home.',
    'After finishing the report, she went home.',
    'After she finished the report, he went home.',
  ],
  expandTimeClause: [
    'After finishing the report, she went home.',
    'After she finished the report, she went home.',
    'After finishing the report, she will go home.',
  ],
  subordinateAction: [
    'She opened the window and looked outside.',
    'Opening the window, she looked outside.',
    'She opened the window and the door.',
  ],
  makePaperSubject: [
    'In this paper, we propose a faster method.',
    'This paper proposes a faster method.',
    'In this paper, we propose a method and test our claims.',
  ],
  extraposeSubject: [
    'Measuring the pain is difficult.',
    'It is difficult to measure the pain.',
    'Measuring the pain is routine.',
  ],
  omitExamples: [
    'They grow several crops, such as wheat and barley.',
    'They grow several crops.',
    'They visited several cities, such as Genoa and Naples.',
  ],
  postponeConcession: [
    'Although these methods are fast, they need more memory.',
    'These methods need more memory, even though they are fast.',
    'While the children slept, the storm passed.',
  ],
  frontMeans: [
    'The council widened the main road to reduce delays.',
    'To reduce delays, the council widened the main road.',
    'The council found a new way to reduce delays.',
  ],
  coordinateResult: [
    'The filter catches the dust, protecting the motor.',
    'The filter catches the dust and protects the motor.',
    'The filter is a screen, protecting the motor.',
  ],
  omitAside: [
    'The bridge, which is made of steel, was closed.',
    'The bridge was closed.',
    'The bridge, which opened in 1932, was closed.',
  ],
  omitComment: [
    'The storm closed the port, highlighting the need for a wall.',
    'The storm closed the port.',
    'The mayor closed the port, highlighting the need for a wall.',
  ],
  omitSecondAdjective: [
    'It was a quiet and peaceful village.',
    'It was a quiet village.',
    'It was a black and white photograph.',
  ],
  frontSpeaker: [
    'The bridge will reopen in May, officials said on Monday.',
    'Officials said on Monday that the bridge will reopen in May.',
    'Berg will resign in May, he said.',
  ],
});

describe('mergeSentences', () => {
  it.each([
    ['conjunction', 'The plan was cheap, but the council rejected it.'],
    ['semicolon', 'The plan was cheap; however, the council rejected it.'],
  ] as const)('joins two sentences with a %s', (style, expected) => {
    const text = 'The plan was cheap. However, the council rejected it.';
    const [first, second] = readSentences(text);
    const edit = first && second && mergeSentences(first, second, style);
    expect(applyEdits(text, edit ? [edit] : [])).toBe(expected);
  });

  it('turns a sentence that gives a result into a "which" clause', () => {
    const text = 'The road was closed all week. This made the trip longer.';
    const [first, second] = readSentences(text);
    const edit = first && second && mergeSentences(first, second, 'conjunction');
    expect(applyEdits(text, edit ? [edit] : [])).toBe(
      'The road was closed all week, which made the trip longer.',
    );
  });
});
