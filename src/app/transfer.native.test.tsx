import { beforeEach, expect, jest, test } from '@jest/globals';
import { screen, waitFor } from '@testing-library/react-native';
import { copyFileSync, mkdtempSync, readdirSync, readFileSync, statSync, writeFileSync } from 'node:fs';
import { basename } from 'node:path';
import { fileURLToPath, pathToFileURL } from 'node:url';
import { NativeModules } from 'react-native';
import { folders } from '../platform/phone/testing/device';
import { goTo, launchPastWelcome, press } from './testing/phone-app';

const PLACES = 'name,lat,lng,list\n喫茶ほし,35.6702,139.7027,Cafés\nKinkaku-ji,35.0394,135.7292,Sights\nNowhere,,,\n';
const CANCELLED = { code: 'OPERATION_CANCELED' };

const { RNDocumentPicker: picker, RNShare: share } = NativeModules;
/** The system's Files app, outside the folders that the app writes to. */
const inFiles = (name: string) => `${folders.bundle}/${name}`;

beforeEach(() => {
  picker.keepLocalCopy.mockImplementation(async ({ files: [{ uri, fileName }] }) => {
    const copy = `${mkdtempSync(`${folders.caches}/a copy `)}/${fileName}`;
    copyFileSync(fileURLToPath(uri), copy);
    return [{ status: 'success', sourceUri: uri, localUri: pathToFileURL(copy).href }];
  });
  picker.writeDocuments = jest.fn(async ({ sourceUris: [uri] }) => {
    copyFileSync(fileURLToPath(uri), inFiles('saved'));
    return [{ uri: inFiles('saved'), name: 'saved', error: null }];
  });
});

function willPick(name: string) {
  const path = inFiles(name);
  picker.pick.mockResolvedValueOnce([{ uri: pathToFileURL(path).href, name, size: statSync(path).size }]);
}

const cachedFiles = () =>
  readdirSync(folders.caches, { recursive: true, withFileTypes: true }).filter((entry) => entry.isFile());

async function importPlaces() {
  await launchPastWelcome();
  await goTo('Import');
  picker.pick.mockRejectedValueOnce(CANCELLED);
  await press('Choose a file');
  writeFileSync(inFiles('places.csv'), PLACES);
  willPick('places.csv');
  await press('Choose a file');
  await press(/^Cafés/);
  await press('Food');
  await press('Done');
  await screen.findByText('No link, address or pin');
  await press(/^name → Title/);
  await press('Shop name');
  await screen.findByText('name → Shop name');
  await press('Import 2 items');
  await screen.findByText('Imported 2 items');
}

test('imports a picked file, backs up, undoes the import and restores, leaving no copies behind', async () => {
  await importPlaces();
  await goTo('Backup');
  picker.writeDocuments.mockRejectedValueOnce(CANCELLED);
  await press('Back up now');
  await waitFor(() => expect(picker.writeDocuments).toHaveBeenCalled());
  await screen.findByText('No backup yet');
  await press('Back up now');
  await screen.findByText(/^Last backup/);

  await press('Back');
  await press(/^Undo import/);
  await screen.findByText('The import has been undone');
  willPick('saved');
  await press('Choose a file');
  await press('Restore');
  await screen.findByText('Restored');
  await waitFor(() => expect(cachedFiles()).toEqual([]));
});

test('shares an export, which stays for the other app to read', async () => {
  await importPlaces();
  await goTo('Settings');
  await press('Export');
  await screen.findByText('Export 2 items');
  await press(/^KML/);
  await press('Share');
  await screen.findByText('Exported 2 items');
  const { url, urls = [url] } = share.open.mock.calls[0][0];
  const path = fileURLToPath(urls[0]);
  expect(basename(path)).toMatch(/^Saved Places [\d-]{10}\.kml$/);
  expect(readFileSync(path, 'utf8')).toContain('<name>喫茶ほし</name>');
});
