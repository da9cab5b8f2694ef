import { ChangeDetectionStrategy, Component, input, output } from '@angular/core';
import { MatIconButton } from '@angular/material/button';
import { IconComponent } from '../icon/icon.component';

@Component({
  selector: 'app-icon-button',
  imports: [IconComponent, MatIconButton],
  template: `
    <button
      matIconButton
      type="button"
      disabledInteractive
      [disabled]="disabled()"
      [attr.aria-label]="label()"
      (click)="pressed.emit($event)"
    >
      <app-icon [name]="icon()" />
    </button>
  `,
  styles: ':host { display: inline-flex; flex: none; --mat-icon-button-state-layer-size: var(--control); }',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class IconButtonComponent {
  readonly icon = input.required<string>();
  readonly label = input.required<string>();
  /** It keeps the focus, and still reports presses. */
  readonly disabled = input(false);
  readonly pressed = output<MouseEvent>();
}
