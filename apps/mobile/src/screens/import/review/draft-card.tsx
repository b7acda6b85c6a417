// A draft in Import review: its question and answer, its place in the file, and whether it goes in.
import {
  describeProblem,
  KEY_PROBLEMS,
  questionProblems,
  optionLetter,
  QUESTION_TYPE_NAMES,
  summarizeRichText,
  type QuestionContent,
} from '@aqb/domain';
import { type ImportDraft, isDoubted } from '@aqb/storage';
import { Fragment, memo } from 'react';
import { View } from 'react-native';

import {
  Badge,
  Card,
  Checkbox,
  Column,
  Divider,
  DoubleTapGuard,
  Icon,
  IconButton,
  ListRow,
  Row,
  Text,
} from '../../../components/kit';
import { radius, space, themedStyles } from '../../../theme';
import { placeInFile, RELATIONS, tickVerb } from './wording';

function answerOf({ type, options, correctKeys, blanks, referenceAnswer }: QuestionContent): string {
  if (type === 'open') return summarizeRichText(referenceAnswer);
  if (type === 'blank') return blanks.map(({ accepted }) => accepted.join(' or ')).join('; ');
  const correct = options.flatMap(({ key, text }, index) =>
    correctKeys.includes(key) ? `${optionLetter(index)}. ${summarizeRichText(text)}` : [],
  );
  return correct.join('; ');
}

const lacksOnlyKey = ({ problem, question, relation }: ImportDraft) =>
  !!problem &&
  KEY_PROBLEMS.includes(problem.code) &&
  relation !== 'duplicate' &&
  question.type === 'choice' &&
  questionProblems(question).every(({ field }) => field === 'correctKeys');

interface DraftCardProps {
  draft: ImportDraft;
  open: boolean;
  onOpen: (id: number) => void;
  onAccept: (id: number, accepted: boolean) => void;
  onDiscard: (id: number) => void;
  onSetKey: (id: number, key: string) => void;
}

export const DraftCard = memo(function DraftCard({
  draft,
  open,
  onOpen,
  onAccept,
  onDiscard,
  onSetKey,
}: DraftCardProps) {
  const styles = useStyles();
  const { id, question, problem, accepted, relation } = draft;
  const asksForKey = !open && lacksOnlyKey(draft);
  const stem = summarizeRichText(question.stem, asksForKey ? 600 : undefined) || 'No question text';
  const whereabouts = [
    question.reference?.replace(/^\d+$/, 'No. $&'),
    question.folder.at(-1),
    placeInFile(draft),
  ];
  return (
    <View style={styles.surface}>
      <Card
        open={open}
        onPress={() => onOpen(id)}
        accessory={
          problem ? (
            problem.code === 'strayText' && (
              <IconButton
                icon="trash"
                color="secondary"
                label={`Discard ${stem}`}
                onPress={() => onDiscard(id)}
              />
            )
          ) : (
            <Checkbox
              hideLabel
              label={`${tickVerb(relation)} ${stem}`}
              checked={accepted}
              onChange={(checked) => onAccept(id, checked)}
            />
          )
        }
      >
        <Text
          variant="strong"
          color={accepted || problem ? 'text' : 'secondary'}
          numberOfLines={asksForKey ? 8 : 2}
        >
          {stem}
        </Text>
        {isDoubted(draft) && (
          <Text variant="secondary" numberOfLines={2}>
            {answerOf(question)}
          </Text>
        )}
        <Row gap="xs" align="flex-start">
          <Icon name={problem ? 'alert' : 'check'} size={16} color={problem ? 'partial' : 'right'} />
          <Column grow>
            <Text
              variant="secondary"
              color={problem ? 'partial' : 'secondary'}
              numberOfLines={problem ? undefined : 1}
            >
              {problem ? describeProblem(problem, question) : answerOf(question)}
              {asksForKey && ' Tap the right one.'}
            </Text>
          </Column>
        </Row>
        <Row wrap>
          {problem ? (
            <Badge label="Held" tone="partial" />
          ) : (
            <Badge label={QUESTION_TYPE_NAMES[question.type]} />
          )}
          {relation && <Badge {...RELATIONS[relation]} />}
          {question.paused && <Badge label="Paused" icon="pause" />}
          <Text variant="secondary" numberOfLines={1} style={styles.shrinking}>
            {whereabouts.filter(Boolean).join(' · ')}
          </Text>
        </Row>
      </Card>
      {asksForKey && (
        // The next held draft moves up under the finger.
        <DoubleTapGuard key={id}>
          <Column gap="none">
            {question.options.map(({ key, text }, index) => (
              <Fragment key={key}>
                <Divider inset={space.md} />
                <ListRow
                  title={`${optionLetter(index)}. ${summarizeRichText(text)}`}
                  checked={false}
                  onPress={() => onSetKey(id, key)}
                />
              </Fragment>
            ))}
          </Column>
        </DoubleTapGuard>
      )}
    </View>
  );
});

const useStyles = themedStyles((colors) => ({
  surface: { backgroundColor: colors.card, borderRadius: radius.card },
  shrinking: { flexShrink: 1 },
}));
