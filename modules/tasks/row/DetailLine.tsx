import { Fragment } from 'react';
import { Icon } from '@/components/content/Icon';
import { Text } from '@/components/content/Text';
import { SEPARATOR, withWholeLengths } from '@/constants/typography';
import type { TaskDetails } from './useTaskDetails';

const MARK_SIZE = 12;
/** Keeps a mark on the same line as its words. */
const GLUE = '\u00A0';

const unbroken = (words: string) => words.replaceAll(' ', GLUE);

/** A row's quiet line. Outside a plan, a repeat or a start day may take it onto a second. */
export function DetailLine({
  span,
  left,
  when,
  planned,
  isLate,
  hasReminder,
  steps,
  hasNotes,
  repeat,
  facts,
}: TaskDetails) {
  const whenTone = isLate ? 'dangerText' : 'muted';
  const parts = [
    span && unbroken(span),
    !isLate && left && unbroken(left),
    (when !== '' || hasReminder) && (
      <>
        {when !== '' && (
          <Text variant="caption" tone={whenTone}>
            {hasReminder ? `${when} ` : when}
          </Text>
        )}
        {hasReminder && <Icon name="bell" size={MARK_SIZE} tone={whenTone} />}
      </>
    ),
    isLate && left && unbroken(left),
    planned,
    steps && (
      <>
        <Icon name="check-square" size={MARK_SIZE} />
        {GLUE}
        <Text variant="caption" tone="muted">{`${steps.done}/${steps.total}`}</Text>
      </>
    ),
    hasNotes && <Icon name="align-left" size={MARK_SIZE} />,
    repeat && (
      <>
        <Icon name="repeat" size={MARK_SIZE} />
        {GLUE}
        <Text variant="caption" tone="muted">
          {repeat}
        </Text>
      </>
    ),
    withWholeLengths(facts.join(SEPARATOR)),
  ].filter(Boolean);
  if (parts.length === 0) return null;
  return (
    <Text variant="caption" tone="muted" numberOfLines={!span && (repeat || planned || left) ? 2 : 1}>
      {parts.map((part, index) => (
        <Fragment key={index}>
          {index > 0 && SEPARATOR}
          {part}
        </Fragment>
      ))}
    </Text>
  );
}
