export const driverText = ({ driverName, driverActive }) =>
  driverActive === false ? `${driverName} (deactivated)` : (driverName ?? 'No driver');
