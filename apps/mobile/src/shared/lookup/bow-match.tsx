import type { FoundBow } from '@archery/core/advice';
import {
  otherRatingPoints,
  slowestRatingPoint,
  USUAL_RATING_POINT,
  type RatingPoint,
} from '@archery/core/equipment';
import { formatters } from '@archery/core/units';
import { useState, type ReactElement } from 'react';
import { useUnits } from '@/db/profile';
import { Button } from '@/ui/button';
import { Choice } from '@/ui/form/choice';
import { BowSpecs } from './bow-specs';

type Answer = number | 'unsure' | 'other';

interface Props {
  bow: FoundBow;
  /** With the answer, if it asked. An undefined point is the usual one. */
  onUse: (answer?: { ratedAt: RatingPoint | undefined }) => void;
}

/** One bow's specs. Where its rating was probably not taken at the usual point, it asks first. */
export function BowMatch({ bow, onUse }: Props): ReactElement {
  const show = formatters(useUnits());
  const [answer, setAnswer] = useState<Answer>();
  const [error, setError] = useState<string>();
  const others = otherRatingPoints(bow);
  const points = [USUAL_RATING_POINT, ...others];
  const { iboFps } = bow;
  const asks = bow.type === 'compound' && iboFps && (others.length > 0 || bow.isRatedElsewhere);

  function use(): void {
    if (!asks) return onUse();
    if (answer === undefined) return setError('Say what the rating was taken at.');
    // Its blank fields are then for the archer to type.
    if (answer === 'other') return onUse({ ratedAt: {} as RatingPoint });
    const point = answer === 'unsure' ? slowestRatingPoint(iboFps, points) : points[answer];
    onUse({ ratedAt: point === USUAL_RATING_POINT ? undefined : point });
  }

  return (
    <>
      <BowSpecs bow={bow} />
      {asks ? (
        <Choice<Answer>
          label={`What was ${show.speed(iboFps)} measured at?`}
          hint="A bow like this is often not rated at the usual setting: see the maker’s small print. “Not sure” takes the one that gives slower arrows."
          error={answer === undefined ? error : undefined}
          options={[
            ...points.map(({ drawWeightLb, drawLengthIn }, value) => ({
              value,
              label: `${show.drawWeight(drawWeightLb)} and ${show.arrowLength(drawLengthIn)}`,
            })),
            { value: 'other', label: 'Something else' },
            { value: 'unsure', label: 'Not sure' },
          ]}
          value={answer}
          onChange={setAnswer}
        />
      ) : null}
      <Button label="Use these specs" onPress={use} />
    </>
  );
}
