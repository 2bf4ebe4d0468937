import { LOCAL_TRANSFORMATIONS } from '@/lib/server/rewrite/english/transformations';
import { describeExamples } from './examples';

describeExamples(LOCAL_TRANSFORMATIONS, {
  contract: [
    'We do not know why it is late.',
    "We don't know why it is late.",
    'I know where it is.',
  ],
  expandContraction: [
    "We can't go and they won't wait.",
    'We cannot go and they will not wait.',
    "Isn't it late?",
  ],
  omitThat: [
    'She said that it was late.',
    'She said it was late.',
    'She said that it was late and that we should go.',
  ],
  insertThat: ['She said it was late.', 'She said that it was late.', 'Who do you think it was?'],
  unpackNominalization: [
    'The use of filters can reduce noise.',
    'Using filters can reduce noise.',
    'The use of filters was banned.',
  ],
  postponeAdverb: [
    'The filter can effectively remove the noise.',
    'The filter can remove the noise effectively.',
    'The filter can very effectively remove the noise.',
  ],
  replaceDashes: [
    'The plan—a bold one—failed.',
    'The plan, a bold one, failed.',
    'The plan—it was bold—failed.',
  ],
  reduceRelativeClause: [
    'We read the letters that were sent to Rome.',
    'We read the letters sent to Rome.',
    'It was the letters that were sent to Rome.',
  ],
  expandRelativeClause: [
    'A lathe is a machine used in workshops.',
    'A lathe is a machine that is used in workshops.',
    'They sold a machine used in workshops.',
  ],
  useRelativeThat: [
    'We need a tool which works offline.',
    'We need a tool that works offline.',
    'We need the tool, which works offline.',
  ],
  useParticiple: [
    'We opened a box that contains old letters.',
    'We opened a box containing old letters.',
    'We opened a box that contains old letters and smells of dust.',
  ],
  usePossessive: [
    'We measured the accuracy of the model.',
    "We measured the model's accuracy.",
    'We measured the accuracy of the model that failed.',
  ],
  useOfPhrase: [
    "We measured the model's accuracy.",
    'We measured the accuracy of the model.',
    "We ate the farmer's apples.",
  ],
  swapConjuncts: [
    'It was an elegant and reliable machine.',
    'It was a reliable and elegant machine.',
    'We study the formation and evolution of stars.',
  ],
  reorderList: [
    'They grow crops such as wheat, barley, and oats.',
    'They grow crops such as barley, wheat, and oats.',
    'They grow crops such as wheat, barley, and oats, respectively.',
  ],
  useAsWellAs: [
    'The fee covers the room and the cost of meals.',
    'The fee covers the room as well as the cost of meals.',
    'We compared the room and the cost of meals.',
  ],
  preposeAdverb: [
    'She tapped gently on the door.',
    'She gently tapped on the door.',
    'She was treated gently by the nurse.',
  ],
  omitRelativePronoun: [
    'This is the house that we bought.',
    'This is the house we bought.',
    'We accept the fact that we lost.',
  ],
  insertRelativePronoun: [
    'The house we bought is small.',
    'The house that we bought is small.',
    'After the war he left.',
  ],
  omitBoth: [
    'The rule applies to both water and air.',
    'The rule applies to water and air.',
    'The rule applies to both teams and their fans.',
  ],
  markPurpose: [
    'The city built a wall to prevent floods.',
    'The city built a wall in order to prevent floods.',
    'The city found a way to prevent floods.',
  ],
  insertAndBeforeThen: [
    'She locked the door, then walked home.',
    'She locked the door and then walked home.',
    'She locked the door, then walked home and slept.',
  ],
  insertInfinitiveMarker: [
    'Notes help students remember the lecture.',
    'Notes help students to remember the lecture.',
    'We want to help students remember the lecture.',
  ],
  omitRepeatedSubject: [
    'She locked the door, and she walked home.',
    'She locked the door and walked home.',
    'She locked the door, and he walked home.',
  ],
  repeatSubject: [
    'She joined the choir and was elected its chair.',
    'She joined the choir, and she was elected its chair.',
    'She joined the choir that sang and was praised.',
  ],
  expandAppositive: [
    'Anna Berg, a teacher, has resigned.',
    'Anna Berg, who is a teacher, has resigned.',
    'Anna Berg, a teacher, and a nurse have resigned.',
  ],
  expandActiveParticiple: [
    'We opened a box containing old letters.',
    'We opened a box that contained old letters.',
    'We left with a box containing old letters.',
  ],
  swapPhrases: [
    'The plan aims to reduce delays and improve safety.',
    'The plan aims to improve safety and reduce delays.',
    'The plan aims to reduce delays and improve their timing.',
  ],
  swapModifiers: [
    'They handled the case fairly and openly.',
    'They handled the case openly and fairly.',
    'They handled the case more fairly and openly.',
  ],
  useNamePossessive: [
    'We studied the economy of Norway.',
    "We studied Norway's economy.",
    'We studied the economy of Norway and Sweden.',
  ],
  expandPossessive: [
    "The law protects workers' rights.",
    'The law protects the rights of workers.',
    "The law protects workers' own rights.",
  ],
  swapLastItems: [
    'The fund supports schools, rural libraries, and museums.',
    'The fund supports schools, museums, and rural libraries.',
    'The plan covers design, construction, and inspection.',
  ],
  omitAlso: [
    'The filter also removes dust.',
    'The filter removes dust.',
    'It is also known as a sieve.',
  ],
  omitEmphasis: [
    'They toured the magnificent palace.',
    'They toured the palace.',
    'The palace was magnificent.',
  ],
});
