import type { FileFormat } from '@/core/formats/types';

export type Bytes = Uint8Array<ArrayBuffer>;

export type Append = (bytes: Bytes) => Promise<void>;

export interface PickedFile {
  name: string;
  /** Call once. Refuses a file past the limit before loading it. */
  read(): Promise<Uint8Array>;
}

export type ExportFormat = FileFormat | 'pdf';

export type SharedFormat = ExportFormat | 'jpg';

/** Android chooses the apps to offer by `mimeType`, and iOS by `UTI`. */
export const FILE_TYPES: Record<SharedFormat, { label: string; mimeType: string; UTI: string }> = {
  pdf: { label: 'PDF', mimeType: 'application/pdf', UTI: 'com.adobe.pdf' },
  jpg: { label: 'JPEG', mimeType: 'image/jpeg', UTI: 'public.jpeg' },
  kml: { label: 'KML', mimeType: 'application/vnd.google-earth.kml+xml', UTI: 'com.google.earth.kml' },
  kmz: { label: 'KMZ', mimeType: 'application/vnd.google-earth.kmz', UTI: 'com.google.earth.kmz' },
  geojson: { label: 'GeoJSON', mimeType: 'application/geo+json', UTI: 'public.geojson' },
  csv: { label: 'CSV', mimeType: 'text/csv', UTI: 'public.comma-separated-values-text' },
};
