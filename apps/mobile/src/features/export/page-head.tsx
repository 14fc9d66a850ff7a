import { formatDate, oldestFirst, PAGE, PAGE_GRID } from '@groundstamp/core';
import { Fragment, use, type ReactElement } from 'react';
import { InkStamp, STAMP_CENTRE } from '@/ui/ink-stamp';
import { PitchMark } from '@/ui/pitch-mark';
import { palettes } from '@/ui/tokens';
import { figure } from '@/ui/words';
import type { Book } from '../passport/books';
import { Rosette } from '../passport/security-print';
import { PageBox, PageText, UnitContext } from './page-parts';

/** Everything that is printed on a page. */
export interface PageContent {
  book: Book;
  handle: string;
  issuedAt: number;
}

const { sign, signal, onSign, onSignMuted, text, muted } = palettes.light;

const ROSETTE = { left: PAGE_GRID.left - 2, top: 53, width: 100, height: 100 };
const FIELDS = { left: 134, width: 270 };
const SEAL = { left: 342, top: 53, width: 58, height: 58 };

/** The longest handle, all in the widest letter, still ends before the seal. */
const handleSize = (handle: string): number => Math.min(22, 290 / handle.length);

function Band({ title }: { title: string }): ReactElement {
  const unit = use(UnitContext);
  const across = { left: PAGE_GRID.left, width: PAGE_GRID.width };
  return (
    <>
      <PageBox left={0} top={0} width={PAGE.width} height={44} colour={sign} />
      <PageBox left={0} top={44} width={PAGE.width} height={2.5} colour={signal} />
      <PageBox left={PAGE_GRID.left} top={12} width={30} height={20}>
        <PitchMark width={30 * unit} ink={signal} />
      </PageBox>
      <PageText left={62} top={9} width={200} size={21} colour={onSign}>
        Groundstamp
      </PageText>
      <PageText {...across} top={9} size={14} colour={signal} align="right">
        {title}
      </PageText>
      <PageText {...across} top={26.5} size={6.5} colour={onSignMuted} font="strong" align="right">
        England · Scotland · Wales · Northern Ireland
      </PageText>
    </>
  );
}

/** The band, the counter where a photograph would be, and the holder's details. */
export function PageHead({ book, handle, issuedAt }: PageContent): ReactElement {
  const unit = use(UnitContext);
  const ink = palettes.light[book.ink];
  const stamps = oldestFirst(book.entries.flatMap((entry) => entry.stamps));
  const dateOf = (at: number): string => {
    const stamp = stamps.at(at);
    return stamp ? formatDate(stamp.stampedAt) : 'None yet';
  };
  const column = FIELDS.width / 5;
  const fields = [
    { label: 'Holder', value: handle, left: 0, top: 55, size: handleSize(handle) },
    { label: 'First stamp', value: dateOf(0), left: 0, top: 92, size: 10.5 },
    { label: 'Latest stamp', value: dateOf(-1), left: 2 * column, top: 92, size: 10.5 },
    ...book.figures.map(({ label, value }, index) => ({
      label,
      value: figure(value),
      left: index * column,
      top: 119,
      size: 20,
    })),
  ];
  return (
    <>
      <Band title={book.title} />
      <PageBox {...ROSETTE}>
        <Rosette size={ROSETTE.width * unit} colour={ink} />
      </PageBox>
      <PageText {...ROSETTE} top={79} size={30} colour={ink} align="center">
        {book.counter.value}
      </PageText>
      <PageText {...ROSETTE} top={112} size={9} colour={ink} align="center">
        {book.counter.label}
      </PageText>
      {fields.map(({ label, value, left, top, size }) => (
        <Fragment key={label}>
          <PageText left={FIELDS.left + left} top={top} width={FIELDS.width} size={6.5} colour={muted} font="strong">
            {label}
          </PageText>
          <PageText left={FIELDS.left + left} top={top + 7} width={FIELDS.width} size={size} colour={text}>
            {value}
          </PageText>
        </Fragment>
      ))}
      <PageBox {...SEAL}>
        <InkStamp
          size={SEAL.width * unit}
          ink={ink}
          ghost={book.kind === 'GHOST'}
          top="Location verified"
          bottom={formatDate(issuedAt)}
          tilt={11}
        >
          <PitchMark width={SEAL.width * STAMP_CENTRE * unit} ink={ink} />
        </InkStamp>
      </PageBox>
    </>
  );
}
