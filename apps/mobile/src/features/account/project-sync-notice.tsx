import type { Id } from '@floorplan/core/model/ids';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { linksAtom } from '../../db/links';
import { useWhileFocused } from '../../db/use-while-focused';
import { later } from '../../later/load';
import { Button } from '../../ui/button';
import { Notice } from '../../ui/notice';
import { GUTTER, SPACE } from '../../ui/theme';
import { conflictsAtom } from './sync-state';

const ConflictDialog = later('ConflictDialog');

const CONFLICT = 'This project was changed on two devices, and both versions have been kept.';

/** Why a project is not syncing, and the way out of a conflict. */
export function ProjectSyncNotice({ projectId }: { readonly projectId: Id }) {
  const trouble = useWhileFocused(linksAtom).get(projectId)?.trouble;
  const conflict = useWhileFocused(conflictsAtom).get(projectId);
  const [isResolving, setIsResolving] = useState(false);
  if (!trouble && !conflict) return null;
  return (
    <View style={styles.notices}>
      {trouble && <Notice tone="caution" message={`Not synced. ${trouble.message}`} />}
      {conflict && (
        <>
          <Notice tone="caution" message={CONFLICT} />
          <Button
            label="Compare and choose"
            kind="secondary"
            onPress={() => setIsResolving(true)}
          />
          {isResolving && (
            <ConflictDialog
              {...conflict}
              openId={projectId}
              onClose={() => setIsResolving(false)}
            />
          )}
        </>
      )}
    </View>
  );
}

const styles = StyleSheet.create({ notices: { paddingHorizontal: GUTTER, gap: SPACE.sm } });
