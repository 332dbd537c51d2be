import type { District } from '@/types/court';
import rows from '@pack/courts.json';

export const districts: readonly District[] = rows.map(([id = '', province = '', district = '', courthouse]) => ({
  id,
  province,
  district,
  courthouse: courthouse || null,
}));

export function districtById(id: string | null | undefined): District | undefined {
  return districts.find((district) => district.id === id);
}

/** `Çankaya, Ankara`. */
export function districtName({ district, province }: District): string {
  return `${district}, ${province}`;
}
