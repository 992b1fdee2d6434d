export const driverLabel = ({ driverName, driverActive }) =>
  driverActive === false ? `${driverName} (deactivated)` : (driverName ?? 'No driver');
