import { memo, useRef } from 'react';
import { StyleSheet, View } from 'react-native';

import { containerLabel } from '@/audio/source/labels';
import { stageHref } from '@/components/editor/stages';
import { EXPORT_STATUS_LOOKS, ExportStatusMark } from '@/components/shared/ExportStatusMark';
import { formatDay } from '@/components/shared/format';
import { Icon } from '@/components/shared/Icon';
import type { MenuAnchor } from '@/components/shared/Menu';
import { useMenuOnHold } from '@/components/shared/menuOpening';
import { Text } from '@/components/shared/Text';
import { Touchable } from '@/components/shared/Touchable';
import { openFromLibrary } from '@/components/shell/navigation';
import type { ProjectRecord } from '@/storage/schema';
import { TOUCH_PT, usePalette, useThemedSheet, useTextScale, type Palette } from '@/theme';

import { MiniWaveform } from './MiniWaveform';
import { exportState, lengthText, stageWord } from './projectSummary';

interface Props {
  record: ProjectRecord;
  widthPt: number;
  /** Whether the project is open beside the list. */
  isOpen: boolean;
  onMenu: (projectId: string, anchor: MenuAnchor) => void;
}

const PADDING_PT = 16;
const PROGRESS_COLUMN_PT = 92;

export const ProjectRow = memo(function ProjectRow({ record, widthPt, isOpen, onMenu }: Props) {
  const palette = usePalette();
  const styles = useThemedSheet(makeStyles);
  const textScale = useTextScale();
  const menuButton = useRef<View>(null);

  const { project, source, clips } = record;
  const stage = stageWord(record);
  const state = exportState(record);
  const facts = [
    formatDay(project.updatedAt),
    containerLabel(source.container),
    lengthText(record),
  ];
  const statusWord = 'status' in state ? EXPORT_STATUS_LOOKS[state.status].word : state.note;

  const showMenuAtButton = () =>
    menuButton.current?.measureInWindow((x, y, width, height) =>
      onMenu(project.id, { x: x + width / 2, y: y + height / 2 }),
    );
  const holdProps = useMenuOnHold((anchor) => onMenu(project.id, anchor));

  return (
    <View style={[styles.row, isOpen && styles.open]}>
      <Touchable
        label={[project.name, ...facts, stage, statusWord].join(', ')}
        onPress={() => !isOpen && openFromLibrary(stageHref(project.id, 'prepare'))}
        {...holdProps}
        testID="project-row"
        style={styles.body}
      >
        <View style={styles.words}>
          <Text variant="title" numberOfLines={1} selectable={false}>
            {project.name}
          </Text>
          <Text variant="subtitle" color="secondaryText" selectable={false}>
            {facts.join(' · ')}
          </Text>
        </View>
        <View style={styles.lowerLine}>
          <MiniWaveform
            outline={source.outline}
            frameCount={source.frameCount}
            edits={clips.map(({ edit }) => edit)}
            widthPt={widthPt - 2 * PADDING_PT - PROGRESS_COLUMN_PT * textScale}
            heightPt={38}
            gripPt={4}
          />
          <View style={styles.progress}>
            <Text variant="pill">{stage}</Text>
            {'status' in state ? (
              <ExportStatusMark status={state.status} />
            ) : (
              <Text variant="caption" color="secondaryText">
                {state.note}
              </Text>
            )}
          </View>
        </View>
      </Touchable>
      <Touchable
        ref={menuButton}
        label={`Actions for ${project.name}`}
        onPress={showMenuAtButton}
        testID="project-menu"
        style={styles.menuButton}
      >
        <Icon name="more" color={palette.secondaryText} />
      </Touchable>
    </View>
  );
});

const makeStyles = (palette: Palette) =>
  StyleSheet.create({
    row: { borderTopWidth: StyleSheet.hairlineWidth, borderTopColor: palette.hairline },
    open: { backgroundColor: palette.accentTint },
    body: {
      gap: 10,
      paddingHorizontal: PADDING_PT,
      paddingTop: 12,
      paddingBottom: 14,
      outlineOffset: -3,
      userSelect: 'none',
    },
    words: { gap: 2, paddingRight: TOUCH_PT - 8 },
    lowerLine: { flexDirection: 'row', alignItems: 'center', justifyContent: 'space-between' },
    progress: { alignItems: 'flex-end', gap: 2 },
    menuButton: { position: 'absolute', top: 6, right: 6, alignItems: 'center' },
  });
