import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/kit/icon';
import { Label } from '@/components/kit/label';
import { RoundButton } from '@/components/kit/round-button';
import { Tappable } from '@/components/kit/tappable';
import { useSetting } from '@/settings/settings';
import { useScopedTheme } from '@/theme/theme';
import { DISABLED_OPACITY, iconSize, radius, space } from '@/theme/tokens';

import { useTools, type Tool } from '../tools';

// A row of them must fit a small phone.
const MAX_FONT_SCALE = 1.3;

/** The buttons that the viewer chose, and any tool that is in effect. They wrap, so all are in sight. */
export function ToolButtons({ spread }: { spread: boolean }): ReactElement {
  const chosen = useSetting('buttons');
  const tools = useTools().filter(({ name, engaged }) => engaged || chosen.includes(name));
  return (
    <View style={[styles.row, spread && styles.spread]}>
      {tools.map((tool) =>
        tool.value ? (
          <ValueButton key={tool.name} tool={tool} />
        ) : (
          <RoundButton
            key={tool.name}
            disc="overPicture"
            icon={tool.icon}
            label={tool.spokenLabel}
            engaged={tool.engaged}
            style={tool.restriction && styles.restricted}
            onPress={tool.run}
          />
        ),
      )}
    </View>
  );
}

/** The value sits under the icon, so that the button is hardly wider than the others. */
function ValueButton({ tool }: { tool: Tool }): ReactElement {
  const { colors } = useScopedTheme();
  return (
    <Tappable label={tool.spokenLabel} style={styles.target} onPress={tool.run}>
      <View style={[styles.tile, { backgroundColor: colors.accent }]}>
        <Icon name={tool.icon} size={iconSize.sm} color={colors.onAccent} />
        <Label
          variant="detail"
          tabular
          color={colors.onAccent}
          maxFontSizeMultiplier={MAX_FONT_SCALE}
          style={styles.value}
        >
          {tool.value}
        </Label>
      </View>
    </Tappable>
  );
}

const styles = StyleSheet.create({
  row: {
    flexShrink: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'flex-end',
  },
  spread: { flexGrow: 1, justifyContent: 'space-evenly' },
  restricted: { opacity: DISABLED_OPACITY },
  target: { padding: 3, borderRadius: radius.picture },
  tile: {
    alignItems: 'center',
    paddingVertical: space.xs,
    paddingHorizontal: 6,
    borderRadius: radius.picture - 2,
  },
  value: { fontWeight: '600' },
});
