import { killApp } from "./support/locationSteps";
import { car, cruise, dispatch, draft, drive, launch, record, wait } from "./support/recorderSteps";

import AsyncStorage from "@react-native-async-storage/async-storage";
import { decodeLine, dropOff } from "@tripcost/domain";
import { AppState, PermissionsAndroid, Platform } from "react-native";

import { changeRide, continueDrive, finishDrive, pauseDrive } from "../store/driveActions";
import { watchDriveWhileOpen } from "../store/driveSlice";
import { expectLogged } from "./support/console";
import {
  deliver,
  isLocationOn,
  locationAt,
  phone,
  returnToApp,
  swipeAway,
} from "./support/locationPhone";

const TEN_HOURS_MS = 36_000_000;

const km = (expected) => expect.closeTo(expected, 3);
const closeScreens = () => dispatch(watchDriveWhileOpen())();
const finish = () => dispatch(finishDrive({ isManual: false }));

describe("when the screens are gone and the process is not", () => {
  const { currentState } = AppState;
  afterEach(() => void (AppState.currentState = currentState));

  beforeEach(async () => {
    await record();
    await cruise(41);
    closeScreens();
  });

  test.each([
    ["the screens", () => {}],
    ["a fix", () => cruise(3)],
    ["the timers", () => wait(30)],
  ])("a swiped app is paused where it stopped, if %s come back first", async (_, comeBack) => {
    jest.setSystemTime(Date.now() + TEN_HOURS_MS);
    car.metres += 40_000;
    AppState.currentState = "active";
    await comeBack();
    await launch();
    await cruise(3);
    const stopped = { distanceKm: km(1), elapsedMs: 41_000, recordingSince: null };
    expect(drive()).toMatchObject({ ...stopped, interruption: "closed" });
    expect(isLocationOn()).toBe(false);

    await killApp();
    await launch();
    expect(drive()).toMatchObject(stopped);
  });

  test.each([
    ["screens", launch],
    ["activity", returnToApp],
  ])("an app that is swiped and has its %s back soon records when locked", async (_, comeBack) => {
    swipeAway();
    jest.setSystemTime(Date.now() + 20_000);
    car.metres += 500;
    AppState.currentState = "active";
    await comeBack();
    await wait(0);
    await cruise(20);
    phone.isLocked = true;
    await cruise(40);
    expect(drive()).toMatchObject({ distanceKm: km(3), interruption: null });
  });

  test("a service that lives on keeps recording, also through a tunnel", async () => {
    AppState.currentState = "background";
    jest.setSystemTime(Date.now() + 200_000);
    car.metres += 5000;
    await cruise(40);
    await launch();
    expect(drive()).toMatchObject({ distanceKm: km(7), interruption: null });
    expect(isLocationOn()).toBe(true);
  });
});

test("a clock that is set back soon after the start takes neither distance nor time", async () => {
  await record();
  await cruise(41);
  jest.setSystemTime(Date.now() - 300_000);
  await cruise(400);
  await dispatch(pauseDrive());
  expect(drive().distanceKm).toBeCloseTo(11, 3);
  expect(drive().elapsedMs).toBe(440_000);
});

test("a clock that is set forward adds no time, shown or stored", async () => {
  await record();
  await cruise(41);
  jest.setSystemTime(Date.now() + TEN_HOURS_MS);
  await wait(10);
  expect(drive().hasNoFix).toBe(false);
  await cruise(40);
  expect(drive().elapsedMs).toBeLessThanOrEqual(91_000);
  await finish();
  expect(draft().drive.elapsedMs).toBe(91_000);
});

test("the time that a device sleeps through counts, if the car has gone on", async () => {
  await record();
  await cruise(41);
  jest.setSystemTime(Date.now() + 600_000);
  await wait(1);
  car.metres += 15_000;
  await cruise(40);
  await finish();
  expect(draft().drive.elapsedMs).toBe(682_000);
});

test("a slow last stretch counts for the drive, and for someone who gets out there", async () => {
  async function crawl(metres) {
    for (let step = 0; step < metres; step += 1) {
      await wait(1);
      await deliver(locationAt((car.metres += 1), { accuracy: 40 }));
    }
  }
  await record();
  await cruise(41);
  await crawl(150);
  await dispatch(changeRide(draft().id, draft().participants[0].id, dropOff));
  await wait(15);
  await deliver(locationAt(car.metres));
  await crawl(70);
  await finish();
  expect(draft().participants[0].rides[0].to).toEqual({ measuredKm: "1.150" });
  expect(draft().drive.distanceKm).toEqual(km(1.22));
});

test.each([
  [true, "two kills", () => killApp().then(launch).then(killApp).then(launch)],
  [true, "location being switched off", () => ((phone.hasServices = false), wait(25))],
  [true, "the signal being lost", () => wait(35)],
  [undefined, "a pause", () => dispatch(pauseDrive())],
])("a drive's being cut short is %s after %s, and stays so", async (wasCutShort, _, interrupt) => {
  await record();
  await cruise(41);
  await interrupt();
  await finish();
  expect(draft().drive.wasCutShort).toBe(wasCutShort);

  await dispatch(continueDrive(draft().id));
  await finish();
  expect(draft().drive.wasCutShort).toBe(wasCutShort);
});

test("the five minutes that Android withholds after such a step are bridged", async () => {
  await record();
  await cruise(41);
  const lastTime = Date.now();
  await wait(300);
  jest.setSystemTime(lastTime);
  car.metres += 7500;
  await cruise(40);
  expect(drive().distanceKm).toBeCloseTo(9.5, 3);
});

describe("a Finish that is taken back", () => {
  beforeEach(async () => {
    await record();
    await cruise(41);
    await finish();
  });

  test("goes on with the distance, time and line, also after a kill", async () => {
    await killApp();
    await launch();
    await dispatch(continueDrive(draft().id));
    await wait(0);
    car.metres += 500;
    await cruise(41);
    await dispatch(pauseDrive());
    await killApp();
    await launch();
    await finish();

    const { distanceKm, elapsedMs, polyline, pauses } = draft().drive;
    expect([distanceKm, elapsedMs]).toEqual([km(2), 82_000]);
    expect(decodeLine(polyline)).toHaveLength(82);
    const near = (metres) => ({ lat: expect.closeTo(locationAt(metres).coords.latitude, 4) });
    expect(pauses).toMatchObject([{ from: near(1025), to: near(1550), atKm: km(1) }]);
  });

  test("comes back paused when location is no longer allowed", async () => {
    phone.permission = "blocked";
    await dispatch(continueDrive(draft().id));
    expect(drive()).toMatchObject({ distanceKm: km(1), recordingSince: null });
    expect(draft().drive).toBeNull();
  });

  test("stays finished when the drive cannot be stored", async () => {
    AsyncStorage.setItem.mockRejectedValueOnce(new Error("disk full"));
    await expect(dispatch(continueDrive(draft().id))).rejects.toThrow(/is full/);
    expectLogged("The drive could not be stored StorageError");
    expect(drive()).toBeNull();
    expect(draft().drive.distanceKm).toBeCloseTo(1, 3);
  });
});

describe("the notification of a recording", () => {
  let request;
  let version;
  beforeEach(() => {
    version = jest.spyOn(Platform, "Version", "get").mockReturnValue(33);
    request = jest.spyOn(PermissionsAndroid, "request");
  });
  afterEach(() => [request, version].forEach((spy) => spy.mockRestore()));

  test.each([
    ["allowed", async () => "granted"],
    ["refused", async () => "never_ask_again"],
    ["not answered", () => Promise.reject(new Error("Not attached to an Activity"))],
  ])(
    "is asked for on Android before Start only, and the drive starts when %s",
    async (outcome, answer) => {
      const asked = [];
      request.mockImplementation((name) => {
        asked.push([name, isLocationOn()]);
        return answer();
      });
      await record();
      await dispatch(pauseDrive());
      await record();
      await deliver(locationAt(0));
      const once = [["android.permission.POST_NOTIFICATIONS", false]];
      expect(asked).toEqual(Platform.OS === "android" ? once : []);
      if (outcome === "not answered" && asked.length > 0) {
        expectLogged("Notifications could not be asked for");
      }
      expect(isLocationOn()).toBe(true);
    },
  );

  test("is not asked for before Android 13", async () => {
    version.mockReturnValue(32);
    await record();
    expect(request).not.toHaveBeenCalled();
  });
});
