import { useEffect, useMemo, useRef, useState } from 'react';
import { showToast } from '../../feedback/toast.ts';
import { t } from '../../i18n/index.ts';
import { type Photo, preparePhoto } from '../../platform/photo.ts';
import { refreshUsage } from '../../store/usage.ts';
import { advance, chipsOf, type Edits, type FoodChip, type Shot, withChip } from './chips.ts';
import { runScan } from './runScan.ts';

export type Scan = ReturnType<typeof useScan>;

/** One visit to Scan: its photos, and the chips that come of them. */
export function useScan() {
  const [shots, setShots] = useState<Shot[]>([]);
  const [edits, setEdits] = useState<Edits>({ replaced: new Map() });
  const visit = useRef<AbortController>(null);

  useEffect(() => {
    const controller = (visit.current = new AbortController());
    return () => controller.abort();
  }, []);

  async function scan(photo: Photo, earlierId?: string) {
    if (!visit.current) return;
    await runScan(photo, earlierId, visit.current.signal, (progress) =>
      setShots((held) => held.map((shot) => (shot.photo === photo ? advance(shot, progress) : shot))),
    );
    await refreshUsage();
  }

  /** Resolves, once the scan has begun, to whether the photo could be read. */
  async function addPhoto(uri: string) {
    const photo = await preparePhoto(uri).catch(() => showToast(t('scan.unreadable'), 'error'));
    if (!photo) return false;
    setShots((held) => [...held, { photo, status: 'uploading', items: [], error: null }]);
    void scan(photo);
    return true;
  }

  return {
    shots,
    chips: useMemo(() => chipsOf(shots, edits), [shots, edits]),
    addPhoto,
    retry: ({ photo, id }: Shot) => scan(photo, id),
    setChip: (name: string, chip: FoodChip | null) => setEdits((held) => withChip(held, name, chip)),
  };
}
