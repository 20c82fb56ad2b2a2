import type { ReactElement } from 'react';
import { Chip, ChipRow, typeIcons } from '../../components';
import { useT } from '../../libs/i18n';
import { placeIcons } from '../../components/places/placeLook';
import { LAYERS, type Layer } from './useFinds';

interface LayerChipsProps {
  layers: readonly Layer[];
  onChange: (layers: Layer[]) => void;
}

export function LayerChips({ layers, onChange }: LayerChipsProps): ReactElement {
  const t = useT();
  return (
    <ChipRow scroll label={t('map.layers')}>
      {LAYERS.map(layer => {
        const isOn = layers.includes(layer);
        return (
          <Chip
            key={layer}
            icon={layer === 'posts' ? typeIcons.give : placeIcons[layer]}
            label={t(layer === 'posts' ? 'map.posts' : `places.layer.${layer}`)}
            selected={isOn}
            onPress={() => onChange(isOn ? layers.filter(on => on !== layer) : [...layers, layer])}
          />
        );
      })}
    </ChipRow>
  );
}
