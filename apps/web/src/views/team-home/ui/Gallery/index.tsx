import { useState } from 'react';

import { Images } from 'lucide-react';

import { imageUrl } from '@alumni/domain/images';
import type { GalleryImage } from '@alumni/domain/teams';
import { Card, FramedSection } from '@alumni/ui';

import { LoadingBar, dynamic } from '@/shared/navigation';

const GalleryDialog = dynamic(
  () => import('../GalleryDialog').then((module) => module.GalleryDialog),
  { loading: LoadingBar },
);

export const Gallery = ({ images }: { images: GalleryImage[] }) => {
  const [openId, setOpenId] = useState<string | null>(null);
  return (
    <FramedSection title="Gallery" icon={<Images />}>
      <ul className="grid grid-cols-2 gap-3 p-3 sm:gap-4 sm:p-5 md:grid-cols-4">
        {images.map(({ id }, index) => (
          <li key={id}>
            <Card asChild interactive className="w-full">
              <button type="button" onClick={() => setOpenId(id)}>
                <img
                  src={imageUrl(id, 'thumb')}
                  alt={`Enlarge team photo ${index + 1}`}
                  loading="lazy"
                  className="aspect-4/3 w-full bg-muted object-cover"
                />
              </button>
            </Card>
          </li>
        ))}
      </ul>
      {openId && <GalleryDialog images={images} openId={openId} onOpen={setOpenId} />}
    </FramedSection>
  );
};
