import { enclosedSpaces, fillSpace } from '@floorplan/core/edits/enclose';
import { MISSING } from '@floorplan/core/edits/result';
import { alignmentsOf, type WallSite } from '@floorplan/core/edits/room-against-wall';
import { areaOf } from '@floorplan/core/geometry/polygon';
import { leastBy } from '@floorplan/core/geometry/scalar';
import { formatArea } from '@floorplan/core/model/units';
import { findWall } from '@floorplan/core/model/wall-views';
import { addMeasuredRoom } from '@floorplan/core/survey/readings/room-readings';
import { addRoomTool, isAddRoomTool, siteDraft } from '@floorplan/core/tools/add-room';
import Combine from 'lucide-react-native/icons/combine';
import PaintBucket from 'lucide-react-native/icons/paint-bucket';
import { StyleSheet, View } from 'react-native';
import { PanelAction, PanelRow } from '../inspector/panel-row';
import { LengthField } from '../lengths/length-field';
import { LengthForm } from '../lengths/length-form';
import { useEditor } from '../state/use-editor';

const SIZE_FIELDS = { width: { label: 'Width' }, length: { label: 'Length' } };

/** How the new room meets the wall that it stands behind. */
function WallOptions({ site }: { readonly site: WallSite }) {
  const { floor, setTool } = useEditor();
  const view = findWall(floor, site.wallId);
  if (!view) return null;
  const change = (changes: Partial<WallSite>) =>
    setTool(addRoomTool({ ...site, ...changes }), siteDraft(floor, site));
  return (
    <PanelRow>
      {!site.joins && (
        <View style={styles.thickness}>
          <LengthField
            label="Wall"
            value={site.thickness ?? view.wall.thickness ?? floor.partitionThickness}
            onLength={(thickness) => change({ thickness })}
          />
        </View>
      )}
      <PanelAction
        icon={Combine}
        label="Same room"
        selected={Boolean(site.joins)}
        onPress={() => change({ joins: !site.joins })}
      />
      {alignmentsOf(view).map(({ alignment, label }) => (
        <PanelAction
          key={label}
          label={label}
          selected={site.alignment === alignment}
          onPress={() =>
            change({ alignment: site.alignment === alignment ? undefined : alignment })
          }
        />
      ))}
    </PanelRow>
  );
}

/** Offers the hall that the rooms so far have left between them. */
function EnclosedSpaceAction() {
  const { floor, units, newId, applyStep } = useEditor();
  const space = leastBy(enclosedSpaces(floor), (outline) => -areaOf(outline));
  if (!space) return null;
  return (
    <PanelRow>
      <PanelAction
        icon={PaintBucket}
        label={`Make the enclosed ${formatArea(areaOf(space), units)} a room`}
        onPress={() =>
          applyStep({ commit: fillSpace(floor, space, newId), next: addRoomTool(null) })
        }
      />
    </PanelRow>
  );
}

/** Two numbers make a room. Once it is made the panel gives way to that room's inspector. */
export function AddRoomPanel() {
  const { floor, tool, newId, setTool } = useEditor();
  const site = isAddRoomTool(tool) ? tool.site : null;
  if (!site) return <EnclosedSpaceAction />;
  return (
    <>
      <LengthForm
        autoFocus
        fields={SIZE_FIELDS}
        applyLabel={site.kind === 'wall' && site.joins ? 'Extend' : 'Add room'}
        edit={(_lengths, _keys, { width, length }) =>
          width && length ? addMeasuredRoom(floor, site, { width, length }, newId) : MISSING
        }
        onApplied={() => setTool(addRoomTool(null))}
      />
      {site.kind === 'wall' ? <WallOptions site={site} /> : <EnclosedSpaceAction />}
    </>
  );
}

const styles = StyleSheet.create({ thickness: { width: 88 } });
