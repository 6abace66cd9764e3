import { By, Capabilities, Key, until, WebDriver } from 'selenium-webdriver';
import { Executor, HttpClient } from 'selenium-webdriver/http';
import { DriverService } from 'selenium-webdriver/remote';

import { findWebKitDriver } from '../../tools/otherBrowsers.cjs';
import { type Browser, FILE_INPUT, TABLET } from './browser';

/** Otherwise the CPU and the GPU share the tiles out by load, and each smooths edges in its own way. */
const STEADY_PAINTING = { WEBKIT_SKIA_ENABLE_CPU_RENDERING: '1' };

/** WebKitGTK's driver starts its own small browser, which needs a display and has no background services. */
export async function startWebKit(): Promise<Browser> {
  const service = new DriverService.Builder(findWebKitDriver())
    .setHostname('127.0.0.1')
    .setEnvironment({ ...process.env, ...STEADY_PAINTING })
    .build();
  const executor = new Executor(new HttpClient(await service.start()));
  const driver = WebDriver.createSession(executor, new Capabilities(), () => service.kill());
  await driver.manage().window().setRect(TABLET);
  return {
    visit: (address) => driver.get(address),
    reload: () => driver.navigate().refresh(),
    evaluate: (inPage, text) => driver.executeScript(inPage, text),
    click: ({ x, y }) => driver.actions().move({ x, y, duration: 0 }).click().perform(),
    type: (text) => driver.switchTo().activeElement().sendKeys(text.replaceAll('\n', Key.RETURN)),
    chooseFile: (path) => driver.wait(until.elementLocated(By.css(FILE_INPUT))).sendKeys(path),
    screenshot: async () => Buffer.from(await driver.takeScreenshot(), 'base64'),
    quit: () => driver.quit(),
  };
}
