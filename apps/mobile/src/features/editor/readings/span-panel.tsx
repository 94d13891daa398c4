import { viewOfSite } from '@floorplan/core/model/reading-views';
import { directionsFor } from '@floorplan/core/survey/readings/round';
import { spanTool, type SpanTool } from '@floorplan/core/tools/pick-span';
import { Text } from '../../../ui/text';
import { useEditor } from '../state/use-editor';
import { ReadingField } from './reading-field';
import { SiteTitle } from './site-title';

export function SpanPanel() {
  const { floor, tool, setTool } = useEditor();
  const { picked }: SpanTool = tool;
  const view = picked && viewOfSite(floor, picked);
  if (!view) return null;
  return (
    <>
      <SiteTitle view={view} />
      <ReadingField view={view} onTaken={() => setTool(spanTool())}>
        <Text variant="caption" tone="muted">
          {directionsFor(view)}
        </Text>
      </ReadingField>
    </>
  );
}
