import { t } from '@lingui/core/macro';
import type { UseQueryResult } from '@tanstack/react-query';
import { router } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';

import { toAppError } from '@/libs/app-error';

import { Button } from '@/components/ui/controls/button';
import { Message } from './message';
import { layout } from '@/components/ui/theme';

export function Gone({ title }: { title?: string }): ReactElement {
  return (
    <Message
      level={1}
      icon="compass"
      title={title ?? t`This trip is not here`}
      detail={t`It has been deleted, or the link is out of date.`}
    >
      <Button look="filled" label={t`Back to trips`} onPress={() => router.dismissTo('/')} />
    </Message>
  );
}

type Read = Pick<UseQueryResult<unknown>, 'data' | 'error'> & {
  isStale?: boolean;
  refetch(): unknown;
};
type DataOf<Reads extends Read[]> = { [K in keyof Reads]: NonNullable<Reads[K]['data']> };

type Props<Reads extends Read[]> = {
  from: [...Reads];
  /** Shown if the record has been deleted. By default it says that the trip is not here. */
  goneTitle?: string;
  children(...data: DataOf<Reads>): ReactElement;
};

/** Shows its content once every read has answered, or else what went wrong. */
export function Loaded<Reads extends Read[]>({
  from,
  goneTitle,
  children,
}: Props<Reads>): ReactElement {
  const failed = from.find(({ error }) => error);
  if (failed) {
    const damaged = toAppError(failed.error).fault === 'damaged';
    return (
      <Message
        icon="alert-triangle"
        title={t`Could not load`}
        detail={
          damaged
            ? t`This part of your trip data is damaged.`
            : t`The phone’s storage did not answer.`
        }
      >
        <Button
          look="filled"
          label={t`Retry`}
          onPress={() => from.forEach((read) => read.refetch())}
        />
        <Button label={t`Back to trips`} onPress={() => router.dismissTo('/')} />
      </Message>
    );
  }
  if (from.some(({ data }) => data === null)) return <Gone title={goneTitle} />;
  // Reads take a few milliseconds, so a spinner would only flicker.
  if (from.some(({ data }) => data === undefined)) return <View aria-busy style={layout.fill} />;
  return children(...(from.map(({ data }) => data) as DataOf<Reads>));
}

/**
 * Renders with the first fresh results and ignores later ones, so that saving or deleting does not
 * change an editor while it closes.
 */
export function LoadedOnce<Reads extends Read[]>({
  from,
  goneTitle,
  children,
}: Props<Reads>): ReactElement {
  const [opening, setOpening] = useState<DataOf<Reads> | null>(null);
  if (opening) return children(...opening);
  if (from.every(({ data, error, isStale }) => data != null && !error && !isStale)) {
    setOpening(from.map(({ data }) => data) as DataOf<Reads>);
  }
  return (
    <Loaded from={from} goneTitle={goneTitle}>
      {() => <View aria-busy style={layout.fill} />}
    </Loaded>
  );
}
