export const CATEGORY_OPTIONS = [
  { value: 'pastry', label: 'Pastry' },
  { value: 'dough', label: 'Dough' },
  { value: 'finished', label: 'Finished' },
];

export const UNIT_OPTIONS = [
  { value: 'piece', label: 'Piece' },
  { value: 'box', label: 'Box' },
  { value: 'weight', label: 'Weight' },
];

/** "2 kg and 18 litres per box" */
export const sizeText = ({ unitType, unitWeightKg, unitVolumeL }) =>
  unitType === 'weight'
    ? `By weight, ${unitVolumeL} litres per kg`
    : `${unitWeightKg} kg and ${unitVolumeL} litres per ${unitType}`;
