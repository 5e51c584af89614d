import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { tripDayLabel } from '@/components/itinerary/day-words';
import { whenLabel } from '@/components/itinerary/plan-words';
import { Toggle } from '@/components/ui/controls/toggle';
import { Text } from '@/components/ui/display/text';
import { RADIUS, SPACE, themed } from '@/components/ui/theme';
import { useRegion } from '@/hooks/use-clock';
import { dateLabel } from '@/libs/days/day-labels';
import type { TripDates } from '@/libs/days/days';
import { startsOutside } from '@/libs/imports/widening';

import { changeLines, dayAndTime } from './plan-words';
import { OfferedRow } from './preview-rows';
import type { PlanRow } from './use-plan-rows';

type Props = {
  row: PlanRow;
  /** The trip's dates as they would be after the import. */
  dates: TripDates;
  remark?: string;
  onToggle(): void;
  onReplace(replaces: boolean): void;
  onEdit?(): void;
};

function matchRemark({ plan, match, reissue }: PlanRow): string | false {
  if (match.kind !== 'known') return reissue !== null && t`Reissued`;
  const { title } = match.stored;
  return title === plan.title ? t`Already in the trip` : t`Already in the trip as “${title}”`;
}

export function PlanPreviewRow({
  row,
  dates,
  remark,
  onToggle,
  onReplace,
  onEdit,
}: Props): ReactElement {
  const styles = useStyles();
  const { locale, uses24Hours } = useRegion();
  const { plan, match, reissue, ticked } = row;
  const outside = startsOutside(dates, plan);
  const day =
    outside && plan.dayDate
      ? dateLabel(plan.dayDate, locale)
      : tripDayLabel(dates, plan.dayDate, locale);
  const title = match.kind === 'new' ? '' : match.stored.title;
  const when = match.kind === 'new' ? '' : dayAndTime(match.stored, locale, uses24Hours);
  return (
    <View>
      <OfferedRow
        title={plan.title}
        detail={[day, whenLabel(plan, null, uses24Hours), plan.location]
          .filter(Boolean)
          .join(' · ')}
        remarks={[
          matchRemark(row),
          outside && (ticked ? t`Goes under Unscheduled` : t`Outside the trip`),
          plan.shortened && t`Its note is cut to 2,000 characters`,
          remark,
        ]}
        ticked={ticked}
        onToggle={onToggle}
        onEdit={onEdit}
      />
      {match.kind === 'reissued' && (
        <View style={styles.changes}>
          {match.confidence !== 'certain' && (
            <Toggle
              label={t`Replace “${title}”`}
              detail={t`Your plan for ${when} has the same booking ID. Leave this off to keep both.`}
              value={reissue !== null}
              onChange={onReplace}
            />
          )}
          {reissue &&
            changeLines(reissue, locale, uses24Hours).map((line) => (
              <Text key={line} kind="meta" tone="text">
                {line}
              </Text>
            ))}
        </View>
      )}
    </View>
  );
}

const useStyles = themed((palette) => ({
  changes: {
    gap: SPACE.tight,
    marginBottom: SPACE.card,
    padding: SPACE.inset,
    borderRadius: RADIUS.card,
    backgroundColor: palette.tint,
  },
}));
