import type { Confidence, Found } from '@archery/core/advice';
import { Fragment, useState, type ReactElement, type ReactNode } from 'react';
import type { Answered } from '@/db/ai-results';
import { Choice } from '@/ui/form/choice';
import { Row } from '@/ui/layout';
import { Notice, Tag } from '@/ui/notice';
import { Heading, Note } from '@/ui/text';
import type { Tone } from '@/ui/theme';
import { ReportButton } from '@/shared/ai/report-button';
import { AdviceDisclaimer } from '@/shared/ai/source-note';

const CONFIDENCE_TAGS: Record<Confidence, { tone: Tone; label: string }> = {
  high: { tone: 'good', label: 'High confidence' },
  medium: { tone: 'caution', label: 'Medium confidence' },
  low: { tone: 'caution', label: 'Low confidence' },
};

interface Props {
  answered: Answered<'lookup'>;
  children: (match: Found) => ReactNode;
}

export function LookupMatches({ answered, children }: Props): ReactElement {
  const { request, answer } = answered;
  const [index, setIndex] = useState(0);
  const isFromAi = answer.source === 'ai';
  if (answer.found === 'nothing') {
    const tried = `is not in the catalogue${isFromAi ? ', and the AI does not know it' : ''}`;
    const text = `“${request.query}” ${tried}. Check the name, or type the maker’s figures below.`;
    return <Notice tone="info" title="Not found" text={text} />;
  }
  const matches = [answer, ...answer.others];
  const match = matches[index]!;
  return (
    <>
      {matches.length > 1 ? (
        <Choice
          label="Which is yours?"
          options={matches.map(({ name }, value) => ({ value, label: name }))}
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
          : 'These are the maker’s figures as we collected them. Check that yours is the same version.'}
      </Note>
      <Fragment key={index}>{children(match)}</Fragment>
      <AdviceDisclaimer />
      <ReportButton kind="lookup" answered={answered} />
    </>
  );
}
