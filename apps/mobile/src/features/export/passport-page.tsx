import {
  cellAt,
  formatDate,
  layOutPage,
  PAGE,
  PAGE_GRID,
  type PageLayout,
  type PassportEntry,
} from '@groundstamp/core';
import { memo, use, type ReactElement, type Ref } from 'react';
import { View } from 'react-native';
import { isRing } from '@/features/passport/entry-mark';
import { capturedPixelsPerPoint } from '@/platform/capture';
import { palettes } from '@/ui/tokens';
import { EntryMark } from '../passport/entry-mark';
import { Waves } from '../passport/security-print';
import { MachineLines } from './machine-lines';
import { PageHead, type PageContent } from './page-head';
import { PageBox, PageText, UnitContext } from './page-parts';

// Paper is pale by night too.
const { paper, paperLine, text, muted } = palettes.light;

const RULE = 0.4;

interface CellProps {
  entry: PassportEntry;
  index: number;
  layout: PageLayout;
  ink: string;
  onSettled: (key: string) => void;
}

function Cell({ entry, index, layout, ink, onSettled }: CellProps): ReactElement {
  const unit = use(UnitContext);
  const { cellWidth: width, cellHeight, crestSize, captionSize: size } = layout;
  const { left, top } = cellAt(layout, index);
  // A ring has its name and date round it, so it takes the caption's room.
  const ringed = isRing(entry);
  const captioned = size > 0 && !ringed;
  const height = cellHeight - (captioned ? 3.2 * size : 0);
  const captionTop = top + (height + crestSize) / 2 + 0.3 * size;
  return (
    <>
      <PageBox left={left} top={top} width={width} height={height}>
        <EntryMark
          entry={entry}
          size={(ringed ? 0.86 * Math.min(width, height) : crestSize) * unit}
          ink={ink}
          onSettled={onSettled}
        />
      </PageBox>
      {captioned && (
        <>
          <PageText
            left={left - width}
            top={captionTop}
            width={3 * width}
            size={Math.min(size, (2 * width) / entry.title.length)}
            colour={text}
            align="center"
          >
            {entry.title}
          </PageText>
          <PageText
            left={left}
            top={captionTop + 1.2 * size}
            width={width}
            size={0.85 * size}
            colour={ink}
            align="center"
          >
            {formatDate(entry.first.stampedAt)}
          </PageText>
        </>
      )}
    </>
  );
}

/** The boxes that wait for visas. */
function Rules({ layout: { columns, rows, cellWidth, cellHeight } }: { layout: PageLayout }): ReactElement[] {
  const between = (count: number): number[] => Array.from({ length: count + 1 }, (_, at) => at);
  return [
    ...between(columns).map((at) => ({ left: PAGE_GRID.left + at * cellWidth, width: RULE })),
    ...between(rows).map((at) => ({ top: PAGE_GRID.top + at * cellHeight, height: RULE })),
  ].map((rule, key) => <PageBox key={key} {...PAGE_GRID} {...rule} colour={paperLine} />);
}

interface Props {
  ref: Ref<View>;
  content: PageContent;
  onLayout: () => void;
  onSettled: (key: string) => void;
}

/** The exported page at its full size in pixels, as plain views: a list would draw only what is on screen. */
export const PassportPage = memo(function PassportPage({ ref, content, onLayout, onSettled }: Props): ReactElement {
  const { entries, ink } = content.book;
  const layout = layOutPage(entries.length);
  const unit = layout.scale / capturedPixelsPerPoint();
  const size = { width: PAGE.width * unit, height: PAGE.height * unit };
  return (
    <View
      ref={ref}
      testID="passport-page"
      collapsable={false}
      onLayout={onLayout}
      style={{ ...size, position: 'absolute', backgroundColor: paper }}
    >
      <UnitContext value={unit}>
        <Waves {...size} colour={paperLine} />
        <PageHead {...content} />
        {layout.captionSize > 0 && <Rules layout={layout} />}
        {entries.map((entry, index) => (
          <Cell
            key={entry.key}
            entry={entry}
            index={index}
            layout={layout}
            ink={palettes.light[ink]}
            onSettled={onSettled}
          />
        ))}
        {entries.length === 0 && (
          <PageText
            {...PAGE_GRID}
            top={PAGE_GRID.top + PAGE_GRID.height / 2 - 6}
            size={10}
            colour={muted}
            align="center"
          >
            Reserved for stamps
          </PageText>
        )}
        <MachineLines {...content} />
      </UnitContext>
    </View>
  );
});
