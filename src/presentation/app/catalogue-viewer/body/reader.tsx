import { type ReactElement, useCallback, useState } from 'react';
import useLatestCallback from 'use-latest-callback';
import type { Catalogue } from '@domain/catalogue/catalogue';
import { linksOn } from '@domain/catalogue/page-links';
import { showsFacingPages } from '@domain/catalogue/spreads';
import { useArrowKeys } from '@presentation/base/hooks/use-arrow-keys';
import { Themed } from '@presentation/base/theme/theme';
import { Deferred } from '@presentation/base/widgets/deferred';
import { viewerWords } from '@presentation/i18n/catalogue-viewer';
import { useWords } from '@presentation/i18n/words';
import { useBookmarks } from '../hooks/use-bookmarks';
import { usePageInAddress } from '../hooks/use-page-in-address';
import { usePosition } from '../hooks/use-position';
import { useScreenReader } from '../hooks/use-screen-reader';
import { useStage } from '../hooks/use-stage';
import { CornerButton } from '../items/corner-button';
import { SaveButton } from '../items/save-button';
import { Tools } from '../items/tools';
import type { PlacedHotspot } from '../model/spread-layout';
import { GuideSheet, type GuideTab } from '../sheets/guide-sheet';
import { type LinkChoice, LinkSheet } from '../sheets/link-sheet';
import { Bars } from './bars';
import { Pager } from './pager';
import { Rails } from './rails';
import { TextPages } from './text-pages';

export function Reader({ issue, askedPage }: { issue: Catalogue; askedPage: number | undefined }): ReactElement {
  const words = useWords(viewerWords);
  const stage = useStage();
  const position = usePosition(issue, askedPage, showsFacingPages(stage.screen));
  const { inView } = position;
  const { bookmarks, bookmarked, toggleBookmark } = useBookmarks(issue, position);
  const screenReader = useScreenReader();
  const [textMode = screenReader, setTextMode] = useState<boolean>();
  const [controlsShown, setControlsShown] = useState(true);
  const [guideTab, setGuideTab] = useState<GuideTab | null>(null);
  const [linkChoice, setLinkChoice] = useState<LinkChoice | null>(null);
  useArrowKeys(position.turn);
  usePageInAddress(askedPage, position);

  const openHotspot = useCallback(
    ({ hotspot, pageNumber }: PlacedHotspot) => setLinkChoice({ link: hotspot, pages: [pageNumber] }),
    [],
  );
  const links = linksOn(inView.flatMap((number) => issue.pages[number - 1] ?? []));
  const openLinks = useLatestCallback(() => setLinkChoice({ links, pages: inView }));
  const Controls = stage.rails ? Rails : Bars;

  return (
    <>
      {textMode ? (
        <TextPages
          issue={issue}
          inView={inView}
          room={stage.textRoom}
          onLink={(link, page) => setLinkChoice({ link, pages: [page] })}
        />
      ) : (
        <Pager
          key={`${stage.screen.width} ${position.pagination.facing} ${issue.pageCount}`}
          issue={issue}
          position={position}
          stage={stage}
          controlsShown={controlsShown}
          onTap={() => setControlsShown((shown) => !shown)}
          onHotspot={openHotspot}
        />
      )}
      <Deferred>
        {(controlsShown || textMode) && (
          <Themed scheme="dark">
            <Controls
              issue={issue}
              position={position}
              stage={stage}
              bookmarks={bookmarks}
              textMode={textMode}
              tools={
                <Tools
                  bookmarked={bookmarked}
                  textMode={textMode}
                  onGuide={setGuideTab}
                  onBookmark={toggleBookmark}
                  onTextMode={setTextMode}
                />
              }
              linksButton={
                links.length > 0 && (
                  <CornerButton
                    icon="pricetag-outline"
                    label={words.onThisPage}
                    caption={words.onThisPageShort}
                    iconOnly={stage.rails}
                    onPress={openLinks}
                  />
                )
              }
              saveButton={<SaveButton issue={issue} iconOnly={stage.rails} />}
            />
          </Themed>
        )}
      </Deferred>
      <GuideSheet
        tab={guideTab}
        onTab={setGuideTab}
        issue={issue}
        inView={inView}
        bookmarks={bookmarks}
        onChoose={position.goTo}
      />
      {linkChoice && <LinkSheet choice={linkChoice} onClose={() => setLinkChoice(null)} />}
    </>
  );
}
