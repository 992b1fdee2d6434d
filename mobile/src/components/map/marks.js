/** How a stop stands, by `markOf`. Each has a shape of its own, which map.css draws alike. */
export const MARKS = {
  delivered: { label: 'Delivered', icon: 'check-circle' },
  toDo: { label: 'To do', icon: 'circle-outline' },
  late: { label: 'Late', icon: 'clock', isTrouble: true },
  exception: { label: 'Exception', icon: 'alert', isTrouble: true },
};
