import { useRef, useState, type ReactElement } from 'react';
import { View } from 'react-native';

import { Card, CardBody } from '@/components/ui/Card';
import { Field } from '@/components/ui/Field';
import { Notice } from '@/components/ui/Notice';
import { Stepper } from '@/components/ui/Stepper';
import { Text } from '@/components/ui/Text';
import { NumberBox } from '@/components/ui/TextBox';
import { useAppDispatch, useAppSelector } from '@/lib/app/hooks';
import type { Track } from '@/lib/slideshow/draft';
import { selectDraft } from '@/lib/slideshow/draft-store';
import { setTrimStart } from '@/lib/slideshow/editing';
import { latestStartMs, soundWindow, VIDEO } from '@/lib/slideshow/timeline';
import { readTypedStart, type TypedStart } from '@/lib/slideshow/typed-start';
import { formatTrackTime, slideshowText } from '@/lib/tamil/slideshow';

import { PlayButton } from './PlayButton';
import { ProblemNotice } from './ProblemNotice';
import { StepButtons } from './StepButtons';
import { usePlayback } from './use-playback';
import { Waveform } from './Waveform';

export function TrimStep({ track }: { track: Track }): ReactElement {
  const dispatch = useAppDispatch();
  const { trimStartMs } = useAppSelector(selectDraft);
  const { startMs, loops } = soundWindow(track.durationMs, trimStartMs);
  const playback = usePlayback(startMs);
  const [draggedMs, setDraggedMs] = useState<number | null>(null);
  const [typed, setTyped] = useState<TypedStart | null>(null);
  const beforeTyping = useRef<{ part: keyof TypedStart; ms: number } | null>(null);

  const shownMs = draggedMs ?? startMs;
  const [minutes, seconds] = formatTrackTime(shownMs).split(':');
  const boxes = typed ?? { minutes, seconds };
  const { error } = readTypedStart(boxes, track.durationMs);

  const move = (ms: number): void => {
    setTyped(null);
    beforeTyping.current = null;
    void dispatch(setTrimStart(ms));
  };
  // On the way to a refused "75", the "7" moves the start. A refusal therefore moves it back.
  const type = (part: keyof TypedStart, text: string): void => {
    if (beforeTyping.current?.part !== part) beforeTyping.current = { part, ms: startMs };
    const next = { ...boxes, [part]: text };
    setTyped(next);
    const { ms } = readTypedStart(next, track.durationMs);
    void dispatch(setTrimStart(ms ?? beforeTyping.current.ms));
  };

  return (
    <>
      <Card heading={track.title}>
        <CardBody>
          <Waveform
            track={track}
            startMs={startMs}
            shownMs={shownMs}
            onDrag={setDraggedMs}
            onMove={move}
          />
          {loops ? (
            <Notice kind="info" message={slideshowText.loops} />
          ) : (
            <>
              <Stepper
                previousLabel={slideshowText.secondEarlier}
                nextLabel={slideshowText.secondLater}
                atFirst={startMs === 0}
                atLast={startMs + 1000 > latestStartMs(track.durationMs)}
                onStep={(step) => move(startMs + step * 1000)}
              >
                <Text testID="slideshow-window" size="heading" strong className="text-center">
                  {slideshowText.window(shownMs, shownMs + VIDEO.durationMs)}
                </Text>
              </Stepper>
              <Text colour="quiet">{slideshowText.trimHint}</Text>
              <Field label={slideshowText.start} error={error}>
                <View className="flex-row gap-3">
                  {(['minutes', 'seconds'] as const).map((part) => (
                    <NumberBox
                      key={part}
                      className="flex-1"
                      label={slideshowText[part]}
                      value={boxes[part]}
                      onFocus={() => (beforeTyping.current = null)}
                      onChangeText={(text) => type(part, text)}
                    />
                  ))}
                </View>
              </Field>
            </>
          )}
          <PlayButton playback={playback} track={track} label={slideshowText.listen} />
        </CardBody>
      </Card>
      <ProblemNotice />
      <StepButtons canGoOn={error === undefined} />
    </>
  );
}
