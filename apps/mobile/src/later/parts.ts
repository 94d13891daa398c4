// Whatever is not on the way from launch to a floor. It loads as one piece, since Metro moves
// anything that two pieces share into the first load.
export { checkInSteps } from '@floorplan/core/check/check-project';
export { writeBackup } from '@floorplan/core/formats/backup/write';
export { refreshPurchases } from '../features/account/account-purchases';
export { AccountScreen } from '../features/account/account-screen';
export { ConflictDialog } from '../features/account/conflict-dialog';
export { startSyncing } from '../features/account/syncing';
export { AreasScreen } from '../features/areas/areas-screen';
export { BrandingScreen } from '../features/branding/branding-screen';
export { CheckScreen } from '../features/check/check-screen';
export { FindingBar } from '../features/check/finding-bar';
export { DetailsScreen, NewProjectScreen } from '../features/details/details-screen';
export { ExportScreen } from '../features/export/export-screen';
export { LaserScreen } from '../features/laser/laser-screen';
export { PhotoScreen } from '../features/photos/photo-screen';
export { PhotosScreen } from '../features/photos/photos-screen';
export { PresentationScreen } from '../features/presentation/presentation-screen';
export { FloorDialog } from '../features/project/floor-dialog';
export { ScanScreen } from '../features/scan/scan-screen';
export { SettingsScreen } from '../features/settings/settings-screen';
export { TutorialScreen } from '../features/tutorial/tutorial-screen';
export { readPickedPlan, readPickedScans } from './read-picked-files';
