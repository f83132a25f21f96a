import { Component } from '@angular/core';
import { PRIVACY_URL, TERMS_URL } from '../../models/api/store-listing';

@Component({
  selector: 'app-legal-links',
  template: `
    <a target="_blank" rel="noopener" [href]="terms">Terms of use</a>
    <a target="_blank" rel="noopener" [href]="privacy">Privacy policy</a>
  `,
  styles: `
    a {
      padding-inline-end: 12px;
      font-weight: 600;
      line-height: 44px;
    }
  `,
  host: { class: 'button-row' },
})
export class LegalLinks {
  protected readonly terms = TERMS_URL;
  protected readonly privacy = PRIVACY_URL;
}
