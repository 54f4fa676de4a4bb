import { type Minutes, layOutDay, overlap } from '@/domain/blocks/dayLayout';
import type { Occurrence } from '@/domain/blocks/recurrence';
import type { Day } from '@/domain/days';
import { dueSpots } from '@/domain/tasks/dueSpots';
import { DueMark } from './DueMark';
import {
  type ColumnPlace,
  MARK_HEIGHT,
  SHORTEST_DRAWN_MINUTES,
  THINNEST_LANE,
  markTop,
  minutesInHeight,
} from './grid';
import { GridBlock } from './GridBlock';
import { MoreBlocks } from './MoreBlocks';
import type { Shift } from './useBlockDrag';
import type { CalendarDay } from './useCalendarDays';

const FLAG_WIDTH = 16;
const TITLED_MARK_SHARE = 0.4;

interface Props {
  day: CalendarDay;
  place: ColumnPlace;
  inView: Minutes;
  onMove(occurrence: Occurrence, shift: Shift): void;
  onShowTasks(day: Day): void;
}

/** One day's blocks and due marks. They are placed on the whole grid, so that a lifted block rises over every day. */
export function DayColumn({
  day: { day, slices, tasks, isReleased },
  place,
  inView,
  onMove,
  onShowTasks,
}: Props) {
  const { column, columns, columnWidth } = place;
  const showsTitles = columns === 1;
  const markWidth = showsTitles ? columnWidth * TITLED_MARK_SHARE : FLAG_WIDTH;
  const spots = dueSpots(tasks);
  const boxes = layOutDay(slices, {
    width: columnWidth,
    thinnestLane: THINNEST_LANE,
    shortestMinutes: SHORTEST_DRAWN_MINUTES,
    marks: spots.map(({ minute }) => ({
      from: minutesInHeight(markTop(minute)),
      to: minutesInHeight(markTop(minute) + MARK_HEIGHT),
    })),
    markWidth,
  });

  return (
    <>
      {boxes.map((box) => {
        if (box.isCount) return <MoreBlocks key={box.from} day={day} box={box} place={place} />;
        const { block, day: startDay } = box.slices[0].occurrence;
        return (
          <GridBlock
            key={`${block.id} ${startDay === day ? '' : startDay}`}
            box={box}
            place={place}
            isInView={overlap(box, inView)}
            isReleased={isReleased(box.slices[0].occurrence)}
            onMove={onMove}
          />
        );
      })}
      {spots.map((spot) => (
        <DueMark
          key={`due ${spot.minute}`}
          spot={spot}
          right={(columns - 1 - column) * columnWidth}
          room={markWidth}
          showsTitle={showsTitles}
          onShowAll={() => onShowTasks(day)}
        />
      ))}
    </>
  );
}
