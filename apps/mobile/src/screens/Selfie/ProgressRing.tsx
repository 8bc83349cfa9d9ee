import {type ReactElement, useEffect, useState} from 'react';
import {G, Path} from 'react-native-svg';
import {colors} from '../../styles/theme';
import {ticksOf, ticksPerPart} from './stageGeometry';

const DIM_LENGTH = 7;
const LIT_LENGTH = 13;

/** Lights its ticks one by one, and is full when the frame is taken. */
function Countdown({part, parts, duration, color}: {part: number; parts: number; duration: number; color: string}): ReactElement {
  const [lit, setLit] = useState(1);
  const ticks = ticksPerPart(parts);
  useEffect(() => {
    const start = Date.now();
    const light = (): void => setLit(Math.min(ticks, Math.round(((Date.now() - start) / duration) * ticks) + 1));
    const timer = setInterval(light, duration / ticks);
    return () => clearInterval(timer);
  }, [duration, ticks]);
  return <Path d={ticksOf({part, parts}, LIT_LENGTH, lit)} stroke={color} />;
}

export interface RingProgress {
  /** One for the first look straight ahead, and one for each movement. The server can add movements. */
  parts: number;
  /** For each part that is over, whether its pose was seen. */
  results: boolean[];
  /** A new `round` starts it again. */
  countdown?: {round: number; duration: number; afterMiss: boolean};
}

/** It goes inside the stage's SVG. */
export function ProgressRing({parts, results, countdown}: RingProgress): ReactElement {
  const track = Array.from({length: parts}, (_, part) => ticksOf({part, parts}, DIM_LENGTH)).join('');
  return (
    <G strokeWidth={3.5} strokeLinecap="round">
      <Path d={track} stroke={colors.divider} />
      {results.map((seen, part) => (
        <Path key={part} d={ticksOf({part, parts}, seen ? LIT_LENGTH : DIM_LENGTH)} stroke={seen ? colors.success : colors.warning} />
      ))}
      {countdown && (
        <Countdown
          key={countdown.round}
          part={results.length}
          parts={parts}
          duration={countdown.duration}
          color={countdown.afterMiss ? colors.warning : colors.violet}
        />
      )}
    </G>
  );
}
