import { Maximize, Minus, Plus } from 'lucide-react';

import type { Coordinates } from '@alumni/domain/places';
import { Button, IconButton } from '@alumni/ui';

import { fitTo } from '../../lib/create-map';
import type { Scene } from '../../model/useLeafletMap';

export const MapControls = ({ scene: { map }, team }: { scene: Scene; team: Coordinates[] }) => (
  <div className="pointer-events-none absolute inset-2 z-1000 flex flex-col items-end *:pointer-events-auto">
    <IconButton label="Zoom in" onClick={() => map.zoomIn()}>
      <Plus />
    </IconButton>
    <IconButton label="Zoom out" className="-mt-px" onClick={() => map.zoomOut()}>
      <Minus />
    </IconButton>
    <Button
      variant="outline"
      size="sm"
      className="mt-auto self-start"
      disabled={team.length === 0}
      onClick={() => fitTo(map, team)}
    >
      <Maximize /> Fit to team
    </Button>
  </div>
);
