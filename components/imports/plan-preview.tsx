import { plural, t } from '@lingui/core/macro';
import { useState, type ReactElement, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/ui/controls/button';
import { Toggle } from '@/components/ui/controls/toggle';
import { Loaded } from '@/components/ui/display/loaded';
import { Notice } from '@/components/ui/display/notice';
import { Heading, Text } from '@/components/ui/display/text';
import { links } from '@/components/ui/navigation/links';
import { layout, SPACE } from '@/components/ui/theme';
import { useRegion } from '@/hooks/use-clock';
import { useImportPlans, useStoredPlans } from '@/hooks/use-import-plans';
import { rangeLabel } from '@/libs/days/day-labels';
import type { TripDates } from '@/libs/days/days';
import type { StoredPlan } from '@/libs/imports/match-plans';

import { PlanPreviewRow } from './plan-preview-row';
import { actionLabel, savedMessage } from './plan-words';
import { LeftOutRow } from './preview-rows';
import { PreviewScreen } from './preview-screen';
import { usePlanRows, type PlanRow, type PreviewedPlan } from './use-plan-rows';

type LeftOut = { place: string; text: string; cause: string };
type Entry = PlanRow | 'left-out-heading' | LeftOut;

type Props = {
  title: string;
  fullScreen?: boolean;
  trip: TripDates & { id: string };
  plans: PreviewedPlan[];
  leftOut?: LeftOut[];
  /** Overrides whether a row starts ticked. Undefined leaves the usual rule. */
  startsTicked?(index: number): boolean | undefined;
  remarkOn?(index: number): string | undefined;
  onTick?(index: number, ticked: boolean): void;
  onEdit?(index: number): void;
  onBack(): void;
  onAdded?(): void;
  /** Shown above the rows. */
  children?: ReactNode;
};

function Plans({
  plans,
  stored,
  leftOut = [],
  onEdit,
  ...props
}: Props & { stored: StoredPlan[] }): ReactElement {
  // Adding may widen the trip, which must not redraw the preview as it closes.
  const [trip] = useState(props.trip);
  const { locale } = useRegion();
  const importPlans = useImportPlans(trip.id, t`Adding plans`);
  const { rows, chosen, widening, setTicked, setReplaces } = usePlanRows(
    trip,
    plans,
    stored,
    props.startsTicked,
  );
  const count = chosen.added.length + chosen.updated.length;
  const total = rows.length;
  const leftOutCount = leftOut.length;
  const { gained } = widening;
  const dates = rangeLabel(chosen.widenTo ?? widening.widest, locale);

  function tick(some: PlanRow[], ticked: boolean): void {
    setTicked(some, ticked);
    for (const { index } of some) props.onTick?.(index, ticked);
  }

  function renderEntry(entry: Entry): ReactElement {
    if (entry === 'left-out-heading') {
      return (
        <Heading style={styles.heading}>
          {plural(leftOutCount, { one: '# left out', other: '# left out' })}
        </Heading>
      );
    }
    if ('cause' in entry) return <LeftOutRow {...entry} />;
    return (
      <PlanPreviewRow
        row={entry}
        dates={chosen.widenTo ?? trip}
        remark={props.remarkOn?.(entry.index)}
        onToggle={() => tick([entry], !entry.ticked)}
        onReplace={(replaces) => setReplaces(entry, replaces)}
        onEdit={onEdit && (() => onEdit(entry.index))}
      />
    );
  }

  return (
    <PreviewScreen<Entry>
      title={props.title}
      fullScreen={props.fullScreen}
      destination={links.trip(trip.id)}
      count={count}
      actionLabel={actionLabel(chosen.added.length, chosen.updated.length)}
      addedMessage={savedMessage(chosen.added.length, chosen.updated.length)}
      add={() => importPlans(chosen)}
      onBack={props.onBack}
      onAdded={props.onAdded}
      entries={leftOutCount > 0 ? [...rows, 'left-out-heading', ...leftOut] : rows}
      renderEntry={renderEntry}
    >
      {props.children}
      {gained > 0 && (
        <Toggle
          label={t`Widen the trip`}
          detail={
            chosen.widenTo
              ? t`It becomes ${dates}.`
              : plural(gained, {
                  one: `${dates} would hold # more plan.`,
                  other: `${dates} would hold # more plans.`,
                })
          }
          value={widening.on}
          onChange={widening.set}
        />
      )}
      {total === 0 ? (
        <Notice title={t`Nothing to add`} detail={t`Each cause is given below.`} />
      ) : (
        <View style={layout.spread}>
          <View style={[layout.lines, layout.shrink]}>
            <Heading>
              {plural(total, { one: `${count} of # plan`, other: `${count} of # plans` })}
            </Heading>
            {leftOutCount > 0 && (
              <Text kind="meta">
                {plural(leftOutCount, {
                  one: '# more left out, listed below',
                  other: '# more left out, listed below',
                })}
              </Text>
            )}
          </View>
          <Button
            label={count > 0 ? t`Untick all` : t`Tick all`}
            onPress={() => tick(rows, count === 0)}
            style={styles.tickAll}
          />
        </View>
      )}
    </PreviewScreen>
  );
}

/** The preview of a calendar file or of pasted plans. */
export function PlanPreview(props: Props): ReactElement {
  return (
    <Loaded from={[useStoredPlans(props.trip.id)]}>
      {(stored) => <Plans {...props} stored={stored} />}
    </Loaded>
  );
}

const styles = StyleSheet.create({
  heading: { paddingTop: SPACE.section, paddingBottom: SPACE.chip },
  tickAll: { paddingHorizontal: 0 },
});
