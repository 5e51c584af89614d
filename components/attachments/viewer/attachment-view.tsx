import { t } from '@lingui/core/macro';
import { Image } from 'expo-image';
import { useState, type ReactElement } from 'react';
import { ActivityIndicator } from 'react-native';

import { Button } from '@/components/ui/controls/button';
import { Message } from '@/components/ui/display/message';
import { layout } from '@/components/ui/theme';
import { useAttachmentContent } from '@/hooks/use-attachments';
import type { Attachment } from '@/libs/records/attachment';

import { PassView } from './pass-view';
import { PdfPages } from './pdf-pages';
import { SwipeArea, type OnStep } from './swipes';
import { Zoomable } from './zoomable';

type Problem = 'missing' | 'unreadable' | 'password';
type Props = { attachment: Attachment; onStep: OnStep; onHandOver(): void };

function ProblemMessage({
  problem,
  attachment: { name },
  onStep,
  onHandOver,
}: Props & { problem: Problem }): ReactElement {
  const words = {
    missing: {
      title: t`This file is missing`,
      detail: t`“${name}” is no longer on this phone. Attach it again, or restore a backup that has it.`,
    },
    unreadable: {
      title: t`This file cannot be shown`,
      detail: t`“${name}” is damaged, or is in a form that this app cannot read. Another app may open it.`,
    },
    password: {
      title: t`This PDF has a password`,
      detail: t`“${name}” cannot be shown here. Another app can ask for its password.`,
    },
  }[problem];
  return (
    <SwipeArea onStep={onStep}>
      <Message icon={problem === 'password' ? 'lock' : 'alert-triangle'} {...words}>
        {problem !== 'missing' && (
          <Button look="filled" label={t`Open in another app`} onPress={onHandOver} />
        )}
      </Message>
    </SwipeArea>
  );
}

type PictureProps = { uri: string; name: string; onStep: OnStep; onError(): void };

function Picture({ uri, name, onStep, onError }: PictureProps): ReactElement {
  const [aspectRatio, setAspectRatio] = useState(1);
  return (
    <Zoomable aspectRatio={aspectRatio} onStep={onStep}>
      {(size) => (
        <Image
          accessible
          accessibilityLabel={name}
          source={{ uri }}
          contentFit="contain"
          // Every pixel is needed for zooming, and no copy may outlive the attachment.
          allowDownscaling={false}
          cachePolicy="none"
          pointerEvents="none"
          style={size}
          onLoad={({ source }) => setAspectRatio(source.width / source.height || 1)}
          onError={onError}
        />
      )}
    </Zoomable>
  );
}

export function AttachmentView(props: Props): ReactElement {
  const { attachment, onStep } = props;
  const { data: content, isError } = useAttachmentContent(attachment);
  const [problem, setProblem] = useState<Problem | null>(null);
  if (problem || isError) return <ProblemMessage {...props} problem={problem ?? 'unreadable'} />;
  if (!content) return <ActivityIndicator aria-label={t`Opening`} style={layout.fill} />;

  const shared = { name: attachment.name, onStep };
  switch (content.type) {
    case 'image':
      return <Picture {...shared} uri={content.uri} onError={() => setProblem('unreadable')} />;
    case 'pdf': {
      const explain = (): void =>
        void content
          .isEncrypted()
          .catch(() => false)
          .then((encrypted) => setProblem(encrypted ? 'password' : 'unreadable'));
      return <PdfPages {...shared} uri={content.uri} onError={explain} />;
    }
    case 'pass':
      return (
        <SwipeArea onStep={onStep}>
          <PassView pass={content.pass} barcode={content.barcode} />
        </SwipeArea>
      );
    default:
      return <ProblemMessage {...props} problem={content.type} />;
  }
}
