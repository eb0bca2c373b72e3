/** Something that the studio makes. */
export interface Production {
  /** Writes its files into packages/content. */
  render: () => Promise<void>;
  /** SVG documents of one size for a contact sheet, drawn without rendering anything. */
  sketches?: () => string[];
}
