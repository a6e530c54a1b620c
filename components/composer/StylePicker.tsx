import { memo, useState } from 'react';
import { useWindowDimensions, View } from 'react-native';
import { SampleLoop, type SampleLook, SampleStill } from '@/components/player';
import { fitShape, Icon, PictureTile, Section, Strip } from '@/components/ui';
import { STYLE_IDS, type StyleId } from '@/features/project';
import { useLocale, useTheme } from '@/hooks';

const IDS = [null, ...STYLE_IDS];

interface Props extends SampleLook {
  /** Whether the chosen tile plays. */
  moving: boolean;
  onChange(stylePackId: StyleId | null): void;
}

/** Four styles at once, since the director may take any. Its pictures are the ones that their own tiles have. */
function AutoTile(props: SampleLook & { width: number; hidden: boolean }) {
  const { veil } = useTheme();
  return (
    <>
      <View className="absolute inset-0 flex-row flex-wrap">
        {STYLE_IDS.slice(0, 4).map((id) => (
          <View key={id} className="h-1/2 w-1/2">
            <SampleStill {...props} stylePackId={id} />
          </View>
        ))}
      </View>
      <View className="h-11 w-11 items-center justify-center rounded-full" style={{ backgroundColor: veil }}>
        <Icon name="sparkles" size={22} ink="onFill" />
      </View>
    </>
  );
}

/** Each tile is a frame of a real video in that style, with the shape, colours and language that are chosen. */
export const StylePicker = memo(function StylePicker({ moving, onChange, ...look }: Props) {
  const { t } = useLocale();
  const size = fitShape(look.aspectRatio, 176, 176);
  // Each picture costs a layout and a paint, so only the tiles in sight and the next one are drawn.
  const reach = Math.ceil(useWindowDimensions().width / size.width / 2) + 1;
  const [middle, setMiddle] = useState(reach - 2);

  return (
    <Section title={t('composer.style')}>
      <Strip
        onPlace={(place) => setMiddle(Math.floor(place * IDS.length))}
        reveal={(IDS.indexOf(look.stylePackId) + 0.5) / IDS.length}
        role="radiogroup"
        aria-label={t('composer.style')}
      >
        {IDS.map((id, index) => {
          const hidden = Math.abs(index - middle) > reach;
          const chosen = id === look.stylePackId;
          const name = id ? t(`style.${id}`) : t('common.auto');
          return (
            <PictureTile key={name} label={name} size={size} chosen={chosen} onPress={() => onChange(id)}>
              {id ? (
                <SampleStill {...look} stylePackId={id} width={size.width} hidden={hidden} />
              ) : (
                <AutoTile {...look} width={size.width} hidden={hidden} />
              )}
              {id && chosen && moving && <SampleLoop {...look} width={size.width} />}
            </PictureTile>
          );
        })}
      </Strip>
    </Section>
  );
});
