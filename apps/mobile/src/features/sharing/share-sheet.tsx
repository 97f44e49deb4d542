import { t } from '@poker/words';
import { type ReactNode, useRef, useState } from 'react';
import { useWindowDimensions, View } from 'react-native';
import { PosterView } from '../../device/poster';
import { POSTER_WIDTH, type Poster, type PosterHandle } from '../../device/poster-marks';
import { Button, Sheet } from '../../ui';
import { Share2 } from '../../ui/icons';

/** Shows the picture first, since it is about to leave the club. */
export function ShareSheet({ poster, onClose }: { poster: Poster; onClose: () => void }): ReactNode {
  const view = useRef<PosterHandle>(null);
  const [error, setError] = useState<string>();
  const aspectRatio = POSTER_WIDTH / poster.height;
  const maxWidth = 0.62 * useWindowDimensions().height * aspectRatio;
  const words = poster.marks.flatMap((mark) => (mark.kind === 'text' && mark.text) || []);
  const share = (): unknown =>
    view.current?.share().catch(() => setError(t('The picture could not be shared. Try again.')));
  return (
    <Sheet title={t('Share')} error={error} onClose={onClose}>
      <View
        accessible
        role="img"
        aria-label={words.join(', ')}
        style={{ width: '100%', maxWidth, aspectRatio, alignSelf: 'center', borderRadius: 12, overflow: 'hidden' }}
      >
        <PosterView ref={view} poster={poster} />
      </View>
      <Button label={t('Share this picture')} icon={Share2} variant="primary" onPress={share} />
    </Sheet>
  );
}
