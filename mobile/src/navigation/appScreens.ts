import type { ComponentType } from "react";
import type { ScreenName, ScreenProps } from "../routing/screenParams";
import * as absenceScreens from "../screens/absences/screens";
import * as accountScreens from "../screens/accounts/screens";
import * as announcementScreens from "../screens/announcements/screens";
import * as attendanceScreens from "../screens/attendance/screens";
import * as certificationScreens from "../screens/certifications/screens";
import * as childScreens from "../screens/children/screens";
import * as developmentScreens from "../screens/development/screens";
import * as documentScreens from "../screens/documents/screens";
import * as emailScreens from "../screens/emails/screens";
import * as faceScreens from "../screens/faces/screens";
import * as facilityScreens from "../screens/facility/screens";
import * as homeScreens from "../screens/home/screens";
import * as importScreens from "../screens/imports/screens";
import * as logbookScreens from "../screens/logbook/screens";
import * as mealScreens from "../screens/meals/screens";
import * as mediaScreens from "../screens/media/screens";
import * as medicationScreens from "../screens/medications/screens";
import * as messageScreens from "../screens/messages/screens";
import * as moreScreens from "../screens/more/screens";
import * as noticeScreens from "../screens/notices/screens";
import * as notificationScreens from "../screens/notifications/screens";
import * as offlineScreens from "../screens/offline/screens";
import * as paperworkScreens from "../screens/paperwork/screens";
import * as privacyScreens from "../screens/privacy/screens";
import * as reportScreens from "../screens/reports/screens";
import * as rollCallScreens from "../screens/rollCalls/screens";
import * as roomScreens from "../screens/rooms/screens";
import * as sharedDeviceScreens from "../screens/sharedDevices/screens";
import * as statementScreens from "../screens/statements/screens";

/**
 * Every signed-in screen. An area's `screens.ts` exports each of its screens under the route name.
 * Read it with useAppScreens: a static import would move every screen to the web's entry bundle.
 */
export const appScreens: { [Name in ScreenName]: ComponentType<ScreenProps<Name>> } = {
  ...absenceScreens,
  ...accountScreens,
  ...announcementScreens,
  ...attendanceScreens,
  ...certificationScreens,
  ...childScreens,
  ...developmentScreens,
  ...documentScreens,
  ...emailScreens,
  ...faceScreens,
  ...facilityScreens,
  ...homeScreens,
  ...importScreens,
  ...logbookScreens,
  ...mealScreens,
  ...mediaScreens,
  ...medicationScreens,
  ...messageScreens,
  ...moreScreens,
  ...noticeScreens,
  ...notificationScreens,
  ...offlineScreens,
  ...paperworkScreens,
  ...privacyScreens,
  ...reportScreens,
  ...rollCallScreens,
  ...roomScreens,
  ...sharedDeviceScreens,
  ...statementScreens,
};
