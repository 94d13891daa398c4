import { AREA_BASES, BASIS_NAMES } from '@floorplan/core/model/area-basis';
import { basisOf, MAX_SHEET_TITLE_LENGTH } from '@floorplan/core/model/presentation';
import { publishedTitle } from '@floorplan/core/model/project';
import { View } from 'react-native';
import { Chips } from '../../ui/chips';
import { SwitchRow } from '../../ui/switch-row';
import { TextField } from '../../ui/text-field';
import { NorthField } from '../compass/north-field';
import type { PanelProps } from './panel.types';

const BASIS_OPTIONS = AREA_BASES.map((value) => ({ value, label: BASIS_NAMES[value] }));

export function ContentPanel({ project, change }: PanelProps) {
  const { presentation } = project;
  return (
    <>
      <TextField
        label="Title text"
        value={presentation.titleText}
        placeholder={publishedTitle(project)}
        maxLength={MAX_SHEET_TITLE_LENGTH}
        returnKeyType="done"
        onChangeText={(titleText) => change({ titleText })}
      />
      <View>
        <SwitchRow
          label="Show dimensions"
          value={presentation.showDimensions}
          onChange={(showDimensions) => change({ showDimensions })}
        />
        <SwitchRow
          label="Show room areas"
          value={presentation.showAreas}
          onChange={(showAreas) => change({ showAreas })}
        />
        <SwitchRow
          label="Show total area"
          value={presentation.showTotal}
          onChange={(showTotal) => change({ showTotal })}
        />
        <NorthField
          floors={project.floors}
          north={presentation.north}
          onChange={(north) => change({ north })}
        />
      </View>
      <Chips
        label="Area basis"
        options={BASIS_OPTIONS}
        value={basisOf(presentation)}
        onChange={(areaBasis) => change({ areaBasis })}
      />
    </>
  );
}
