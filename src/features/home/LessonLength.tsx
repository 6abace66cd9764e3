import { type ReactElement, useState } from 'react';

import { LESSON_MINUTES, type LessonMinutes } from '@/core/learner/today/activity';
import { useInView } from '@/state/hooks/useInView';
import { changeSettings, user } from '@/state/stores/user';
import { Button } from '@/ui/controls/Button';
import { OneOf } from '@/ui/controls/OneOf';
import { Text } from '@/ui/controls/Text';
import { Dialog } from '@/ui/overlays/Dialog';

const LENGTH_NAMES = Object.fromEntries(LESSON_MINUTES.map((minutes) => [minutes, `${minutes} min`]));

export function LessonLength({ isWaiting }: { isWaiting: boolean }): ReactElement {
  const { lessonMinutes } = useInView(user, 'settings');
  const [isChoosing, setIsChoosing] = useState(false);
  const choose = (minutes: string): void => {
    changeSettings({ lessonMinutes: Number(minutes) as LessonMinutes });
    setIsChoosing(false);
  };
  return (
    <>
      <Button
        label={`${lessonMinutes} min`}
        spoken={`Lesson length: ${lessonMinutes} min`}
        onPress={() => setIsChoosing(true)}
      />
      {isChoosing && (
        <Dialog title="Lesson length" hasCloseButton onClose={() => setIsChoosing(false)}>
          <OneOf
            isBare
            title="Lesson length"
            names={LENGTH_NAMES}
            chosen={String(lessonMinutes)}
            onChange={choose}
          />
          {isWaiting && (
            <Text color="softInk">A new length plans the lesson afresh. What you have played is kept.</Text>
          )}
        </Dialog>
      )}
    </>
  );
}
