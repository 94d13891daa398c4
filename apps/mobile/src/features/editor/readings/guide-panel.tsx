import { countOf } from '@floorplan/core/model/count-of';
import { directionsFor, promptOf, type Round } from '@floorplan/core/survey/readings/round';
import {
  afterReading,
  draftOfShot,
  isGuideTool,
  skipReading,
  skipRoom,
} from '@floorplan/core/tools/guide-readings';
import { useEffect, useMemo } from 'react';
import { Text } from '../../../ui/text';
import { PanelAction } from '../inspector/panel-row';
import { useEditor } from '../state/use-editor';
import { ReadingField } from './reading-field';
import { SiteTitle } from './site-title';

const roomsToGo = (count: number) =>
  count === 0 ? 'This is the last room.' : `${countOf(count, 'more room')} to go.`;

function Finished({ round, hasRooms }: { readonly round: Round; readonly hasRooms: boolean }) {
  const hasSkipped = round.skipped.length + round.skippedRooms.length > 0;
  const title = hasSkipped ? 'Only what you skipped is left' : 'Every room is measured';
  const advice = hasSkipped
    ? 'Tap a room to take what you skipped in it, once you can.'
    : 'A room that is not a plain rectangle gains from more readings. Tap it for its next best.';
  return (
    <>
      <Text role="heading" aria-level={2} aria-live="polite" variant="title">
        {hasRooms ? title : 'Nothing to measure yet'}
      </Text>
      <Text variant="caption" tone="muted">
        {hasRooms
          ? advice
          : 'Scan or sketch the rooms first. Two readings in each then make them true.'}
      </Text>
    </>
  );
}

/** Asks for the reading that would improve the area most, takes it, and asks for the next. */
export function GuidePanel() {
  const { floor, tool, setTool, applyStep } = useEditor();
  const guide = isGuideTool(tool) ? tool : undefined;
  const prompt = useMemo(() => guide && promptOf(floor, guide.round), [floor, guide]);
  useEffect(() => applyStep({ draft: prompt && draftOfShot(prompt.view) }), [applyStep, prompt]);
  if (!guide) return null;
  if (!prompt) return <Finished round={guide.round} hasRooms={floor.rooms.length > 0} />;

  const { view, number, quota, roomsLeft } = prompt;
  const go = (next: typeof afterReading) => () => setTool(next(guide, prompt), draftOfShot(view));
  return (
    <>
      <SiteTitle view={view} aside={`${number} of ${quota}`} />
      <ReadingField
        view={view}
        onTaken={go(afterReading)}
        actions={
          <>
            <PanelAction label="Skip" onPress={go(skipReading)} />
            <PanelAction label="Skip room" onPress={go(skipRoom)} />
          </>
        }
      >
        <Text variant="caption" tone="muted">
          {`${directionsFor(view)} ${roomsToGo(roomsLeft)}`}
        </Text>
      </ReadingField>
    </>
  );
}
