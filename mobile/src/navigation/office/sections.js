// Each section is a tab with a stack: its own screen, then the detail screens that it opens.

const DELIVERY_DETAILS = ['RouteDetail', 'ExceptionDetail', 'Order'];

const section = (name, title, icon, path, more) => ({
  name,
  title,
  icon,
  path,
  tab: `${name}Tab`,
  details: [],
  ...more,
});

export const SECTIONS = [
  section('Dashboard', 'Dashboard', 'view-dashboard-outline', 'dashboard', {
    details: [...DELIVERY_DETAILS, 'Import'],
    inTabBar: true,
  }),
  section('Planner', 'Planner', 'map-marker-path', 'planner', {
    details: DELIVERY_DETAILS,
    inTabBar: true,
  }),
  section('Orders', 'Orders', 'clipboard-list-outline', 'orders', {
    details: [...DELIVERY_DETAILS, 'Import'],
    inTabBar: true,
  }),
  section('StandingOrders', 'Standing orders', 'calendar-sync-outline', 'standing-orders', {
    details: ['StandingOrder', 'Import'],
  }),
  section('ClosedDays', 'Closed days', 'calendar-remove-outline', 'closed-days', {
    details: ['ClosedDay'],
  }),
  section('Production', 'Production', 'chef-hat', 'production'),
  section('Stores', 'Stores', 'storefront-outline', 'stores', {
    details: ['Store', 'Import'],
    inTabBar: true,
  }),
  section('Products', 'Products', 'baguette', 'products', { details: ['Product', 'Import'] }),
  section('Vehicles', 'Vehicles', 'truck-outline', 'vehicles', { details: ['Vehicle'] }),
  section('Users', 'Users', 'account-multiple-outline', 'users', {
    details: ['User'],
    adminOnly: true,
  }),
  section('Export', 'Export', 'download', 'export'),
  section('Organization', 'Organization', 'domain', 'organization'),
  section('Account', 'Account', 'account-circle-outline', 'account'),
  section('More', 'More', 'dots-horizontal', 'more', { inTabBar: true }),
];

/** `home` is the section that opens a detail screen when the current one does not hold it. */
export const DETAILS = {
  RouteDetail: { title: 'Route', path: 'routes/:routeId', home: 'Dashboard' },
  ExceptionDetail: { title: 'Exception', path: 'exceptions/:exceptionId', home: 'Dashboard' },
  Order: { title: 'Order', path: 'orders/:id', home: 'Orders' },
  StandingOrder: { title: 'Standing order', path: 'standing-orders/:id', home: 'StandingOrders' },
  ClosedDay: { title: 'Closed days', path: 'closed-days/:id', home: 'ClosedDays' },
  Store: { title: 'Store', path: 'stores/:id', home: 'Stores' },
  Product: { title: 'Product', path: 'products/:id', home: 'Products' },
  Vehicle: { title: 'Vehicle', path: 'vehicles/:id', home: 'Vehicles' },
  Import: { title: 'Import', path: 'import/:kind', home: 'Dashboard' },
  User: { title: 'User', path: 'users/:id', home: 'Users' },
};

export const sectionOf = (screenName) =>
  SECTIONS.find(({ name }) => name === (DETAILS[screenName]?.home ?? screenName));

/** What the sidebar offers to this role; a phone has the same in its tab bar and under More. */
export const menuFor = (role) =>
  SECTIONS.filter(({ name, adminOnly }) => name !== 'More' && (!adminOnly || role === 'admin'));
