import { checkProject } from '@floorplan/core/check/check-project';
import { fillGap } from '@floorplan/core/check/fill-gap';
import type { Finding } from '@floorplan/core/check/finding';
import { acceptFinding, mayBeRight, placeOf } from '@floorplan/core/check/settle';
import type { Id } from '@floorplan/core/model/ids';
import type { Guide } from '@floorplan/core/tools/tool';
import { useNavigation } from '@react-navigation/native';
import { atom } from 'jotai';
import ArrowRight from 'lucide-react-native/icons/arrow-right';
import Check from 'lucide-react-native/icons/check';
import Plus from 'lucide-react-native/icons/plus';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import { useEffect, useEffectEvent, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useProject } from '../../db/projects';
import type { ScreenProps } from '../../navigation/routes';
import { newId } from '../../platform/new-id';
import { Button } from '../../ui/button';
import { Icon } from '../../ui/icon';
import { IconButton } from '../../ui/icon-button';
import { CompactText, Text } from '../../ui/text';
import { GUTTER, SPACE, themedStyles } from '../../ui/theme';
import { PanelAction } from '../editor/inspector/panel-row';
import { useIsCramped } from '../editor/layout';
import { isKeypadOpenAtom } from '../editor/lengths/active-field';
import { commitAtom, selectAtom, switchToolAtom } from '../editor/state/actions';
import { armedAtom, floorAtom } from '../editor/state/atoms';
import { pointedOutAtom } from '../editor/state/pointed-out';
import { useEditorStore, useEditorValue } from '../editor/state/store';
import { leaveFormsAtom } from '../editor/state/unapplied';
import { canvasSizeAtom, showPlaceAtom } from '../editor/state/view';

const floorIdAtom = atom((get) => get(floorAtom).id);
/** The bar shrinks to its title while the plan needs the space. */
const isAtWorkAtom = atom((get) => get(isKeypadOpenAtom) || get(armedAtom) !== null);
const canvasWidthAtom = atom((get) => get(canvasSizeAtom).width);

const guideOf = (mark: Finding['marks'][number]): Guide =>
  'outline' in mark
    ? { kind: 'sketch', points: mark.outline, closed: true }
    : { kind: 'length', ...mark };

/** Goes to a finding's place once, and marks it for as long as it lasts. */
function usePointingAt(finding?: Finding): void {
  const store = useEditorStore();
  const width = useEditorValue(canvasWidthAtom);
  const goThere = useEffectEvent(() => {
    if (!finding || width === 0) return;
    store.set(switchToolAtom, null);
    store.set(selectAtom, finding.target ?? null);
    store.set(showPlaceAtom, placeOf(store.get(floorAtom), finding));
  });
  useEffect(() => goThere(), [finding?.id, width]);
  useEffect(() => {
    store.set(pointedOutAtom, finding?.marks.map(guideOf) ?? []);
    return () => store.set(pointedOutAtom, []);
  }, [store, finding]);
}

function Remedies({ finding }: { readonly finding: Finding }) {
  const [styles, store] = [useStyles(), useEditorStore()];
  const settleBy = (edit: typeof fillGap) => () =>
    store.set(commitAtom, edit(store.get(floorAtom), finding, newId));
  return (
    <View style={styles.remedies}>
      {finding.code === 'gap' && (
        <PanelAction icon={Plus} label="Add it to the plan" onPress={settleBy(fillGap)} />
      )}
      <PanelAction icon={Check} label="It is right" onPress={settleBy(acceptFinding)} />
    </View>
  );
}

interface Props {
  readonly projectId: Id;
  readonly findingId: string;
}

/** Over the editor: one item of the check, until it is mended, and the way to the next. */
export function FindingBar({ projectId, findingId }: Props) {
  const [styles, store] = [useStyles(), useEditorStore()];
  const navigation = useNavigation<ScreenProps<'Editor'>['navigation']>();
  const isAtWork = useEditorValue(isAtWorkAtom);
  const floorId = useEditorValue(floorIdAtom);
  const project = useProject(projectId);
  const findings = project ? checkProject(project).filter((each) => each.floorId) : [];
  const index = findings.findIndex(({ id }) => id === findingId);
  // A settled item leaves the list, and the way on is from where it stood, not from the top.
  const [lastIndex, setLastIndex] = useState(0);
  if (index >= 0 && index !== lastIndex) setLastIndex(index);
  const [finding, next] = [findings[index], findings[index < 0 ? lastIndex : index + 1]];
  usePointingAt(finding?.floorId === floorId ? finding : undefined);

  const moveOn = () =>
    store.set(leaveFormsAtom, () =>
      next
        ? navigation.setParams({ floorId: next.floorId, finding: next.id })
        : navigation.popTo('Check', { projectId }),
    );
  const onward = next ? 'Next to check' : 'Back to the check';
  if (useIsCramped()) return null;
  return (
    <View style={styles.bar}>
      <CompactText>
        <View style={styles.line}>
          <Icon
            icon={finding ? TriangleAlert : Check}
            tone={finding ? 'caution' : 'good'}
            size={18}
          />
          <View role="status" style={styles.words}>
            <Text variant="label" tone={finding ? 'ink' : 'good'}>
              {finding?.title ?? 'That is settled'}
            </Text>
            {finding && !isAtWork && (
              <Text variant="caption" tone="muted">
                {finding.advice}
              </Text>
            )}
          </View>
          {finding ? (
            <IconButton icon={ArrowRight} label={onward} onPress={moveOn} />
          ) : (
            <Button kind="plain" label={onward} onPress={moveOn} />
          )}
        </View>
        {finding?.floorId === floorId && mayBeRight(finding) && !isAtWork && (
          <Remedies finding={finding} />
        )}
      </CompactText>
    </View>
  );
}

const ICON_COLUMN = 18 + SPACE.md;

const useStyles = themedStyles((colours) => ({
  bar: {
    paddingLeft: GUTTER,
    paddingRight: SPACE.sm,
    borderBottomWidth: StyleSheet.hairlineWidth,
    borderColor: colours.rule,
  },
  line: { flexDirection: 'row', alignItems: 'center' },
  words: { flex: 1, paddingLeft: SPACE.md, paddingVertical: SPACE.sm },
  remedies: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    gap: SPACE.sm,
    paddingLeft: ICON_COLUMN,
    paddingBottom: SPACE.sm,
  },
}));
