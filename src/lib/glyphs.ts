/**
 * The names of icons. The data layer may not import components, so it names an icon and `components/ui/glyphs`
 * draws it.
 */
export type Glyph =
  | 'alarm'
  | 'appointment'
  | 'bill'
  | 'cycle'
  | 'debt'
  | 'finance'
  | 'health'
  | 'medication'
  | 'note'
  | 'pet'
  | 'plant'
  | 'reminder'
  | 'service'
  | 'shopping'
  | 'specialDay'
  | 'subscription'
  | 'transaction'
  | 'trip'
  | 'vehicle';
