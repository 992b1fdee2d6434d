import { ClosedDayScreen } from '../../screens/dispatcher/closedDays/ClosedDayScreen';
import { ClosedDaysScreen } from '../../screens/dispatcher/closedDays/ClosedDaysScreen';
import { DashboardScreen } from '../../screens/dispatcher/dashboard/DashboardScreen';
import { ExceptionDetailScreen } from '../../screens/dispatcher/exception/ExceptionDetailScreen';
import { OrderScreen } from '../../screens/dispatcher/orders/OrderScreen';
import { OrdersScreen } from '../../screens/dispatcher/orders/OrdersScreen';
import { StandingOrderScreen } from '../../screens/dispatcher/orders/StandingOrderScreen';
import { StandingOrdersScreen } from '../../screens/dispatcher/orders/StandingOrdersScreen';
import { OrganizationScreen } from '../../screens/dispatcher/organization/OrganizationScreen';
import { PlannerScreen } from '../../screens/dispatcher/planner/PlannerScreen';
import { ProductScreen } from '../../screens/dispatcher/products/ProductScreen';
import { ProductsScreen } from '../../screens/dispatcher/products/ProductsScreen';
import { RouteDetailScreen } from '../../screens/dispatcher/route/RouteDetailScreen';
import { StoreScreen } from '../../screens/dispatcher/stores/StoreScreen';
import { StoresScreen } from '../../screens/dispatcher/stores/StoresScreen';
import { ExportScreen } from '../../screens/dispatcher/spreadsheets/ExportScreen';
import { ProductionScreen } from '../../screens/dispatcher/spreadsheets/ProductionScreen';
import { ImportScreen } from '../../screens/dispatcher/spreadsheets/ImportScreen';
import { UserScreen } from '../../screens/dispatcher/users/UserScreen';
import { UsersScreen } from '../../screens/dispatcher/users/UsersScreen';
import { VehicleScreen } from '../../screens/dispatcher/vehicles/VehicleScreen';
import { VehiclesScreen } from '../../screens/dispatcher/vehicles/VehiclesScreen';
import { AccountScreen } from '../../screens/shared/AccountScreen';
import { MoreScreen } from './MoreScreen';

export const SCREENS = {
  Dashboard: DashboardScreen,
  Planner: PlannerScreen,
  RouteDetail: RouteDetailScreen,
  ExceptionDetail: ExceptionDetailScreen,
  Orders: OrdersScreen,
  Order: OrderScreen,
  StandingOrders: StandingOrdersScreen,
  StandingOrder: StandingOrderScreen,
  ClosedDays: ClosedDaysScreen,
  ClosedDay: ClosedDayScreen,
  Production: ProductionScreen,
  Export: ExportScreen,
  Import: ImportScreen,
  Stores: StoresScreen,
  Store: StoreScreen,
  Products: ProductsScreen,
  Product: ProductScreen,
  Vehicles: VehiclesScreen,
  Vehicle: VehicleScreen,
  Users: UsersScreen,
  User: UserScreen,
  Organization: OrganizationScreen,
  Account: AccountScreen,
  More: MoreScreen,
};
