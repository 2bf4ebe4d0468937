import { createPatternTransformation } from './transformation';

// These exchange a full clause and a shorter phrase that has the same subject.

/** The words of a phrase, up to the next comma or verb. */
const PHRASE_WORD = '_&!,|VERB|AUX|CCONJ|PUNCT|@wh-word|@clause-marker';

export const reduceTimeClause = createPatternTransformation(
  'Shortens the opening clause, which has the same subject.',
  {
    pattern: '^ [c=after|before s=@personal-pronoun v=:past&VERB&!had|did] _&!,|CCONJ* , =s :past',
    template: '$c $v:gerund',
  },
  {
    pattern:
      '^ [as s=@personal-pronoun v=:past&@gesture-verb|~walk|~enter|~approach|~climb] _&!,|CCONJ+ , =s :past',
    template: '$v:gerund',
  },
);

export const expandTimeClause = createPatternTransformation(
  'Writes the opening phrase as a full clause.',
  {
    pattern:
      '^ [c=after|before v=:gerund&VERB&!being|having r=_&!,|CCONJ|:gerund* , s=@personal-pronoun] :past&VERB',
    template: '$c $s $v:past $r, $s',
  },
);

export const subordinateAction = createPatternTransformation(
  'Opens with the first of the two actions.',
  {
    pattern: `^ [s=he|she|i|they|we|PROPN v=:past&@gesture-verb r=${PHRASE_WORD}|NUM+ and] :past&VERB&!@reporting-verb|had`,
    template: '$v:gerund $r, $s',
    notLater: 'and|,|?|:opaque',
  },
);

export const omitRepeatedSubject = createPatternTransformation(
  'Leaves out a subject that the two clauses share.',
  {
    pattern: `^ s=@personal-pronoun|it :past&VERB ${PHRASE_WORD}+ [,? c=and|but =s] :past&VERB`,
    template: '$c',
    notLater: 'and',
  },
  {
    pattern: `^ s=@personal-pronoun :finite&!:past VERB? ${PHRASE_WORD}+ [,? c=and|but =s] am|are|is|has|can|will`,
    template: '$c',
    notEarlier: '@negation',
    notLater: 'and',
  },
);

export const repeatSubject = createPatternTransformation('Gives the second verb its subject.', {
  pattern: `^ s=@personal-pronoun|it :past VERB? ${PHRASE_WORD}+ [,? c=and|but] ADV? was|were|had|@modal`,
  template: ', $c $s',
  notEarlier: '@negation',
});

export const embedParticiple = createPatternTransformation('Starts with the subject.', {
  pattern:
    '^ [p=born|@making-verb|@placing-verb&:participle r=ADP|as w=_&!,|VERB|AUX+ , s=<np:NOUN|PROPN>] :finite',
  template: '$s, $p $r $w,',
});

export const splitOpeningParticiple = createPatternTransformation(
  'Gives the opening phrase its own sentence.',
  {
    pattern: '^ [born r=in|on|to|into w=_&!VERB|AUX+ , s=he|she|PROPN] :past',
    template: '$s was born $r $w. $s:sentence',
  },
  {
    pattern:
      '^ [p=@making-verb&:participle r=in|by w=_&!,|VERB|AUX+ , s=<np:@text-noun&!:plural>] :finite',
    template: '$s was $p $r $w. It',
  },
  {
    pattern:
      '^ [p=located|situated|based r=ADP w=_&!,|VERB|AUX+ , s=<np:@text-noun&!:plural>] is|has',
    template: '$s is $p $r $w. It',
  },
);

export const splitAppositive = createPatternTransformation(
  'Gives the description its own sentence.',
  {
    pattern: `^ [s=PROPN&!:opaque t=PROPN? , d=a|an w=${PHRASE_WORD}+ ,] :finite&!@speech-verb`,
    template: '$s $t {be/s} $d $w. $s $t',
  },
);

export const expandAppositive = createPatternTransformation(
  'Writes the description as a full clause.',
  {
    pattern: `^ s=<np:PROPN> , [n=<np:@person-noun&!:plural|player|producer|leader|developer|owner|employer|buyer|user|consumer>] ${PHRASE_WORD}* , :finite`,
    template: 'who {be/s} $n',
    notEarlier: '@time-noun',
    notLater: '@speech-verb',
  },
  {
    pattern: `^ s=<np:PROPN> , [d=a|an n=<np:@text-noun>] ${PHRASE_WORD}* , is|has`,
    template: 'which is $d $n',
  },
);

export const expandActiveParticiple = createPatternTransformation(
  'Writes a shortened relative clause in full.',
  {
    pattern:
      '^|ADP n=<np:@person-noun&:plural> [v=living|working|studying|seeking|suffering|facing|experiencing|attending|using|struggling] ADP|DET|ADJ|NOUN',
    template: 'who {$v/n}',
    notEarlier: 'with|of|who|about|without|to|from',
    notLater: 'who|and|or',
  },
  {
    pattern:
      'ADP|VERB|AUX n=<np:NOUN> [v=containing|involving|requiring|consisting|featuring|affecting|describing|governing|linking|connecting|representing|resembling] of|DET|ADJ|NOUN|NUM',
    template: '$n:relative {$v/n}',
    notEarlier: 'with|of|that|which|without|by|from|and',
    notLater: 'that|which|:gerund',
  },
);

export const makePaperSubject = createPatternTransformation(
  'Makes the paper the subject.',
  {
    pattern:
      '^ [in this n=paper|study|work|article|essay|report|chapter|section ,? we|i a=also|first? v=:base&@research-verb|~introduce|~show|~describe|~explore|~argue|~provide|~address|~focus|~consider|~review|~report|~demonstrate|~aim&!:past|use|train]',
    template: 'this $n $a $v:third-person',
    notLater: 'we|our|i|my|then; :base&VERB&!:plural&:finite',
  },
  {
    pattern:
      '^ [in this n=paper|study|work|article|essay|report|chapter|section ,? we|i] will|investigated|examined|evaluated|assessed|analyzed|explored|compared|aimed',
    template: 'this $n',
    notLater: 'we|our|i|my|be|tell|talk',
  },
);

export const extraposeSubject = createPatternTransformation(
  'Gives the judgment before the action.',
  {
    pattern:
      '^ [v=:gerund&VERB d=the|a|an|these|this|@possessive o=<of-np> b=is|was a=@task-adjective] $',
    template: 'it $b $a to $v:base $d $o',
  },
  {
    pattern:
      '^ it is ADV? important|essential|crucial|vital [for n=<np::plural&NOUN> to] :base&VERB',
    template: 'that $n',
    notLater: 'that|to',
  },
);
