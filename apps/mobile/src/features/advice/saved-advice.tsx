import {
  adviceToday,
  withShowableComments,
  type BuildAdviceKind,
  type BuildAdviceRequest,
} from '@archery/core/advice';
import type { Analysis } from '@archery/core/analysis';
import type { Remark } from '@archery/core/words';
import { useMemo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text } from 'react-native-paper';
import type { AiResult, Answered } from '@/db/ai-results';
import { Icon, type IconName } from '@/ui/icon';
import { Panel } from '@/ui/layout';
import { Note } from '@/ui/text';
import { SPACE, useAppTheme } from '@/ui/theme';
import { Comment } from '@/shared/ai/comment';
import { ReportButton } from '@/shared/ai/report-button';
import { SourceLine } from '@/shared/ai/source-note';
import { StepList } from './step-list';

interface RemarksProps {
  heading: string;
  icon: IconName;
  remarks: Remark[];
}

function Remarks({ heading, icon, remarks }: RemarksProps): ReactElement | null {
  const { colors } = useAppTheme();
  if (remarks.length === 0) return null;
  return (
    <Panel title={heading}>
      {remarks.map(({ title, text }) => (
        <View key={title} accessible style={styles.remark}>
          <Icon name={icon} size={20} color={colors.primary} />
          <View style={styles.words}>
            <Text variant="labelLarge">{title}</Text>
            <Note>{text}</Note>
          </View>
        </View>
      ))}
    </Panel>
  );
}

interface Props {
  result: AiResult<BuildAdviceKind>;
  answered: Answered<BuildAdviceKind>;
  now: BuildAdviceRequest;
  /** Of the build as it is now, which decides what a model may be heard to say. */
  analysis: Analysis;
}

export function SavedAdvice({ result, answered, now, analysis }: Props): ReactElement {
  const { kind } = result;
  const writtenIn = answered.request.units;
  const advice = useMemo(() => adviceToday(kind, answered, now), [kind, answered, now]);
  const { passes, comments, insights, steps } = withShowableComments(advice, analysis, writtenIn);
  const hasComments = comments.length > 0 || steps.some(({ comment }) => comment);
  return (
    <>
      <SourceLine answered={answered} />
      {hasComments && writtenIn !== now.units && (
        <Note small>The AI’s comments are still in {writtenIn} units. Ask again for new ones.</Note>
      )}
      <Remarks heading="Checks passed" icon="check" remarks={passes} />
      {comments.length > 0 && (
        <Panel>
          {comments.map((comment, index) => (
            <Comment key={index} {...comment} />
          ))}
        </Panel>
      )}
      <Remarks heading="Tuning insights" icon="tune-variant" remarks={insights} />
      <StepList result={result} steps={steps} />
      <ReportButton kind={result.kind} answered={answered} />
    </>
  );
}

const styles = StyleSheet.create({
  remark: { flexDirection: 'row', gap: SPACE.md },
  words: { flex: 1 },
});
