import { grantEntitlement } from '../entitlements/grant-entitlement';
import { runCommand } from './run-command';

runCommand(async dataSource => {
  const entitlement = await grantEntitlement(dataSource, process.argv.slice(2));
  console.log(JSON.stringify(entitlement));
});
