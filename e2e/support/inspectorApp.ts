import { expect } from '@playwright/test';

import { readSignInCode } from '@/dev/demo/mailbox';

import { AppDriver, type InputFile } from './appDriver';
import { createUniqueEmail } from './emails';

export interface ContractorInput {
  company: string;
  cfcCode: string;
  language: string;
}

export interface DefectInput {
  title: string;
  photo: InputFile;
  company?: string;
  location?: { unit: string; room: string };
}

/** Drives the app, in French, through the controls that an inspector uses. */
export class InspectorApp extends AppDriver {
  async goBack() {
    await this.getButton('Retour').click();
  }

  async saveForm() {
    await this.getButton('Enregistrer').click();
    await expect(this.getButton('Enregistrer')).toBeHidden();
  }

  async waitUntilSynced() {
    await expect(this.getButton(/^Synchronisation\. État.*À jour$/)).toBeVisible();
  }

  /** Resolves to the code that the dev server mailed to `email`. */
  async requestSignInCode(email: string) {
    await this.fillField('Adresse e-mail', email);
    await this.getButton('Se connecter').click();
    await expect(this.page.getByRole('heading', { name: 'Saisissez le code' })).toBeVisible();
    return readSignInCode(this.apiUrl, email);
  }

  /** `name` is entered only when the account is new. */
  async signIn(email = createUniqueEmail(), name = 'Direction des travaux') {
    await this.fillField('Code à 6 chiffres', await this.requestSignInCode(email));

    const nameField = this.page.getByRole('textbox', { name: 'Prénom et nom' });
    const projectsHeading = this.page.getByRole('heading', { name: 'Projets', exact: true });
    await expect(nameField.or(projectsHeading)).toBeVisible();
    if (await nameField.isVisible()) {
      await nameField.fill(name);
      await this.getButton('Continuer').click();
    }
    await expect(projectsHeading).toBeVisible();
    return email;
  }

  /** Ends on the project's home. */
  async createProject(name: string, photo?: InputFile) {
    await expect(this.page.getByRole('progressbar')).toBeHidden();
    await this.getButton('Nouveau projet').click();
    if (photo) await this.chooseFile(this.getButton('Galerie'), photo);
    await this.fillField('Nom du projet', name);
    await this.fillField('Adresse', 'Chemin des Tilleuls 12, Lausanne');
    await this.saveForm();
  }

  /** Adds the building's first floor, with one apartment. */
  async addFirstApartment(floor: string, apartment: string) {
    await this.getButton('Ajouter un étage').click();
    await this.getButton(floor).click();
    await this.fillField('Numéro de l’appartement', apartment);
    await this.getButton('Ajouter').click();
    await this.waitUntilSheetsClose();
  }

  async openUnit(label: string) {
    await this.openTab('Appartements');
    await this.getButton(new RegExp(`^${label}`)).click();
  }

  async addRoom(name: string) {
    await this.fillField('Pièce', name);
    await this.getButton('Ajouter').click();
    await expect(this.page.getByRole('heading', { name })).toBeVisible();
  }

  async addContractor({ company, cfcCode, language }: ContractorInput) {
    await this.openTab('Entreprises');
    await this.getButton('Nouvelle entreprise').click();
    await this.fillField('Raison sociale', company);
    await this.fillField('Code CFC', cfcCode);
    await this.page.getByRole('radio', { name: language }).click();
    await this.saveForm();
  }

  /** Leaves the camera open. */
  async takePhoto(photo: InputFile) {
    await this.getButton('Photo').click();
    await this.chooseFile(this.getButton('Prendre la photo'), photo);
  }

  async fillDefectForm({ title, photo, company, location }: DefectInput) {
    await this.takePhoto(photo);
    await this.getButton('Terminé').click();
    await expect(this.page.getByRole('img', { name: 'Photo 1' })).toBeVisible();
    await this.fillField('Titre', title);
    if (company) {
      await this.getButton(/^Entreprise/).click();
      await this.page.getByRole('radio', { name: company }).click();
      await this.waitUntilSheetsClose();
    }
    if (location) {
      await this.getButton(/^Appartement, pièce/).click();
      await this.page.getByRole('checkbox', { name: location.unit }).click();
      await this.page.getByRole('checkbox', { name: location.room }).click();
      await this.waitUntilSheetsClose();
    }
  }
}
