export interface PickedFile {
  name: string;
  uri: string;
  size: number;
}

export interface FilePickerProps {
  label: string;
  /** The endings that a browser's dialog offers, such as `.csv,.xlsx`. */
  accept: string;
  multiple?: boolean;
  onPick: (files: PickedFile[]) => void;
}
