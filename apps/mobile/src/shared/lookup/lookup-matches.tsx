import {
  checkedLookup,
  MOST_LOOKUP_MATCHES,
  type Confidence,
  type Found,
} from '@archery/core/advice';
import { Fragment, useState, type ReactElement, type ReactNode } from 'react';
import type { Answered } from '@/db/ai-results';
import { Choice } from '@/ui/form/choice';
import { Row } from '@/ui/layout';
import { Notice, Tag } from '@/ui/notice';
import { Heading, Note } from '@/ui/text';
import type { Tone } from '@/ui/theme';
import { FallbackNotice } from '@/shared/ai/fallback';
import { ReportButton } from '@/shared/ai/report-button';
import { AdviceDisclaimer } from '@/shared/ai/source-note';
import { yearsText } from './bow-specs';

const CONFIDENCE_TAGS: Record<Confidence, { tone: Tone; label: string }> = {
  high: { tone: 'good', label: 'High confidence' },
  medium: { tone: 'caution', label: 'Medium confidence' },
  low: { tone: 'caution', label: 'Low confidence' },
};

/** One name may stand for versions of several years. */
function labelOf(match: Found): string {
  const years = match.found === 'bow' && yearsText(match);
  return years ? `${match.name}, ${years}` : match.name;
}

interface Props {
  answered: Answered<'lookup'>;
  children: (match: Found) => ReactNode;
}

export function LookupMatches({ answered, children }: Props): ReactElement {
  const { request } = answered;
  const answer = checkedLookup(request, answered.answer);
  const [index, setIndex] = useState(0);
  const isFromAi = answer.source === 'ai';
  if (answer.found === 'nothing') {
    if (answer.fallback) {
      const instead = `“${request.query}” is not in the catalogue, so type the maker’s figures below.`;
      return <FallbackNotice fallback={answer.fallback} instead={instead} />;
    }
    const tried = `is not in the catalogue${isFromAi ? ', and the AI does not know it' : ''}`;
    const text = `“${request.query}” ${tried}. Check that it is the whole name, or type the maker’s figures below.`;
    return <Notice tone="info" title="Not found" text={text} />;
  }
  const matches = [answer, ...answer.others];
  const match = matches[index]!;
  return (
    <>
      {matches.length > 1 ? (
        <Choice
          label="Which is yours?"
          options={matches.map((one, value) => ({ value, label: labelOf(one) }))}
          value={index}
          onChange={setIndex}
        />
      ) : (
        <Heading>{match.name}</Heading>
      )}
      <Row>
        <Tag tone="info" label={isFromAi ? 'From AI' : 'From the catalogue, not AI'} />
        <Tag {...CONFIDENCE_TAGS[match.confidence]} />
      </Row>
      <Note>
        {isFromAi
          ? 'These come from an AI model’s memory. Check each against the maker’s label before you use it.'
          : 'These are published figures as we collected them. Check that yours is the same version.'}
      </Note>
      {matches.length === MOST_LOOKUP_MATCHES && <Note>Not here? Type more of its name.</Note>}
      <Fragment key={index}>{children(match)}</Fragment>
      <AdviceDisclaimer />
      <ReportButton kind="lookup" answered={answered} />
    </>
  );
}
