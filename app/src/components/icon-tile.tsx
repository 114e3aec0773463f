import { memo } from 'react';
import { Image, type ImageStyle } from 'react-native';

import { usePhotoUri } from '../device/photos';
import { themedStyles, TILE, type Tone } from '../theme';
import { Icon, type IconName } from './icon';

export interface Glyph {
  icon: IconName;
  tone: Tone;
}

interface Props {
  glyph: Glyph;
  /** Fills the tile, unless its file is missing. */
  photoId?: string | null;
  size?: keyof typeof TILE;
  /** Where it stands. */
  style?: ImageStyle;
}

export const IconTile = memo(({ photoId, ...props }: Props) =>
  photoId ? <PhotoTile {...props} photoId={photoId} /> : <GlyphTile {...props} />,
);

function PhotoTile({ photoId, ...props }: Props & { photoId: string }) {
  const styles = useStyles();
  const uri = usePhotoUri(photoId, 'thumbnail');
  if (!uri) return <GlyphTile {...props} />;
  const { size = 'row', style } = props;
  return <Image aria-hidden source={{ uri }} style={[styles.tile, styles[size], style]} />;
}

function GlyphTile({ glyph, size = 'row', style }: Props) {
  const styles = useStyles();
  return (
    <Icon
      name={glyph.icon}
      tone={glyph.tone}
      size={TILE[size] * 0.66}
      style={[styles.tile, styles[size], styles[`${size}Glyph`], style]}
    />
  );
}

const square = (side: number) => ({ width: side, height: side });
const centredIn = (side: number) =>
  ({ lineHeight: side, textAlign: 'center', includeFontPadding: false }) as const;

const useStyles = themedStyles(palette => ({
  tile: { borderRadius: 4, overflow: 'hidden', backgroundColor: palette.okFill },
  row: square(TILE.row),
  detail: square(TILE.detail),
  rowGlyph: centredIn(TILE.row),
  detailGlyph: centredIn(TILE.detail),
}));
