import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon, type IconName, Text } from '@/components/kit';
import type { Happening, TimelineEntry } from '@/services/capsule/timeline';
import { useFormat, useT } from '@/state/locale';
import { colors, radii, shadows, spacing } from '@/theme';

const ICONS: Record<Happening, IconName> = {
  created: 'sparkles-outline',
  invited: 'mail-outline',
  joined: 'person-add-outline',
  role_changed: 'swap-horizontal',
  memory_added: 'add',
  approved: 'checkmark',
  left_out: 'close',
  faded: 'hourglass-outline',
  deleted: 'trash-outline',
  erased: 'trash-outline',
  sealed: 'lock-closed',
  opened: 'gift',
  date_moved: 'calendar-outline',
  left: 'exit-outline',
  removed: 'person-remove-outline',
};
const MILESTONES = new Set<Happening>(['created', 'sealed', 'opened']);
const NODE = 34;

export function TimelineRow({ entry, today }: { entry: TimelineEntry; today: string }): ReactNode {
  const t = useT();
  const format = useFormat();
  const { event, happening, count, day, startsDay } = entry;
  const isMilestone = MILESTONES.has(happening);
  const sentence = t(`capsule.activity.${happening}`, {
    count,
    actor: format.personName(event.actor),
    subject: format.personName(event.subject),
    date: format.dateTime(event.opensAt ?? event.at),
  });
  const details = [
    format.time(event.at),
    event.memoryKind && t(`capsule.activity.kind.${event.memoryKind}`),
    event.role && t(`people.role.${event.role}`),
  ];
  return (
    <View>
      {startsDay && (
        <Text variant="eyebrow" role="heading" aria-level={2} style={styles.day}>
          {day === today ? t('capsule.activity.today') : format.calendarDay(day)}
        </Text>
      )}
      <View accessible style={styles.row} testID={`activity-${event.type}`}>
        <View style={styles.rail}>
          <View style={[styles.node, isMilestone && styles.milestone]}>
            <Icon name={ICONS[happening]} size={16} tone={isMilestone ? 'onDark' : 'primary'} />
          </View>
          {happening !== 'created' && <View style={styles.line} />}
        </View>
        <View style={styles.card}>
          <Text variant="label">{sentence}</Text>
          <Text variant="caption" tone="secondary">
            {details.filter(Boolean).join(' · ')}
          </Text>
        </View>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  day: { paddingLeft: NODE + spacing.md + spacing.xs, paddingVertical: spacing.sm + 2 },
  row: { flexDirection: 'row', gap: spacing.md },
  rail: { width: NODE, alignItems: 'center', gap: spacing.xs, paddingTop: spacing.xs },
  node: {
    width: NODE,
    height: NODE,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radii.pill,
    backgroundColor: colors.controlDense,
    boxShadow: shadows.control,
  },
  milestone: { backgroundColor: colors.graphite },
  line: { flex: 1, width: 2, borderRadius: radii.pill, backgroundColor: colors.hairline },
  card: {
    flex: 1,
    gap: 2,
    marginBottom: spacing.sm + 2,
    paddingHorizontal: spacing.lg,
    paddingVertical: spacing.md,
    borderRadius: radii.control,
    backgroundColor: colors.control,
    boxShadow: `${shadows.glassEdge}, ${shadows.control}`,
  },
});
