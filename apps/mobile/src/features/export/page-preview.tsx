import { PAGE } from '@groundstamp/core';
import { useMutation } from '@tanstack/react-query';
import { useEffect, type ReactElement } from 'react';
import { Image, View } from 'react-native';
import type { Picture } from '@/platform/capture';
import { canShare, prefersSharing, saveFile, shareFile, type OutgoingFile } from '@/platform/files';
import { printPicture } from '@/platform/print';
import { Button } from '@/ui/button';
import { DownloadIcon, PrinterIcon, Share2Icon } from '@/ui/icons';
import { Notice } from '@/ui/notice';
import { ScrollPage } from '@/ui/scroll-page';
import { themedStyles } from '@/ui/theme';
import { space } from '@/ui/tokens';
import type { Book } from '../passport/books';
import { CsvRow } from './csv-row';
import { fileNameOf } from './outgoing';

type Action = 'share' | 'save' | 'print';

/** The finished picture, and the ways to send it somewhere. */
export function PagePreview({ book, picture }: { book: Book; picture: Picture }): ReactElement {
  const styles = useStyles();
  const file = (): OutgoingFile => ({
    name: fileNameOf(book.kind === 'GHOST' ? 'ghosts' : 'passport', 'png'),
    mimeType: 'image/png',
    content: picture.bytes,
  });
  const { mutate, variables, isPending, isError, data } = useMutation<boolean | void, Error, Action>({
    mutationFn: (action) => {
      if (action === 'print') return printPicture(picture);
      return action === 'save' ? saveFile(file()) : shareFile(file());
    },
  });

  useEffect(() => {
    if (prefersSharing) mutate('share');
  }, [mutate]);

  const press = (action: Action): { busy: boolean; onPress: () => void } => ({
    busy: isPending && variables === action,
    onPress: () => mutate(action),
  });
  const shares = canShare(file());
  const totals = book.figures.map(({ label, value }) => `${label} ${value}`).join(', ');
  return (
    <ScrollPage>
      <View style={styles.desk}>
        <Image
          role="img"
          aria-label={`${book.title} page with ${book.counter.value} ${book.counter.label}. ${totals}`}
          source={{ uri: picture.uri }}
          resizeMode="contain"
          accessibilityIgnoresInvertColors
          style={styles.page}
        />
      </View>
      {isError && <Notice error>{`Couldn't ${variables} the page. Try again, or another way.`}</Notice>}
      {data === true && prefersSharing && <Notice>Saved to the folder you chose.</Notice>}
      <View style={styles.actions}>
        {shares && <Button {...press('share')} icon={Share2Icon} label="Share" style={styles.whole} />}
        <Button
          {...press('save')}
          kind={shares ? 'secondary' : 'primary'}
          icon={DownloadIcon}
          label={prefersSharing ? 'Save' : 'Download'}
          style={styles.half}
        />
        <Button {...press('print')} kind="secondary" icon={PrinterIcon} label="Print" style={styles.half} />
      </View>
      <CsvRow />
    </ScrollPage>
  );
}

const useStyles = themedStyles((colours) => ({
  desk: { flexGrow: 1, minHeight: PAGE.height / 2, backgroundColor: colours.signRaised },
  page: { position: 'absolute', top: space.gutter, right: space.gutter, bottom: space.gutter, left: space.gutter },
  actions: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    gap: space.sm,
    padding: space.gutter,
    borderBottomWidth: 1,
    borderColor: colours.rule,
  },
  whole: { width: '100%' },
  half: { flexGrow: 1, minWidth: '45%' },
}));
