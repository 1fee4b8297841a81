import { uniqueId } from 'lodash-es';
import * as z from 'zod';
import { getFileUrl } from '@/utilities/files';

export const NO_FILE_MESSAGE = '请选择文件';
const STORAGE_PREFIXES = ['/xfy/', '/data/', '/pjwy/'];
const IMAGE_SUFFIXES = ['.jpg', '.jpeg', '.png', '.gif', '.webp'];
export const IMAGE_ACCEPT = IMAGE_SUFFIXES.join(',');

/** A file of a record, as the server describes it. */
export interface AttachedFile {
  path: string;
  name: string;
}

/** One entry of a `FileInput`. */
export interface FileItem {
  /** Identifies the item's upload request. */
  key: string;
  name: string;
  url: string;
  /** Blank until the file is stored. */
  file_path: string;
  /** The content of a file that is not stored yet. */
  raw?: File;
}

export const filesSchema = z.array(z.custom<FileItem>());
export const requiredFilesSchema = filesSchema.min(1, NO_FILE_MESSAGE);

/** Returns the initial value of a `FileInput`. */
export function createFileItems(files: AttachedFile[] = []): FileItem[] {
  return files.map(({ path, name }) => ({
    key: path,
    name,
    url: getFileUrl(path),
    file_path: path,
  }));
}

export function createPendingItem(raw: File): FileItem {
  const url = URL.createObjectURL(raw);
  return { key: uniqueId('upload-'), name: raw.name, url, file_path: '', raw };
}

export function isStoredItem(item: FileItem): boolean {
  return STORAGE_PREFIXES.some((prefix) => item.url.includes(prefix));
}

export function isImageName(name: string): boolean {
  return IMAGE_SUFFIXES.some((suffix) => name.toLowerCase().endsWith(suffix));
}
