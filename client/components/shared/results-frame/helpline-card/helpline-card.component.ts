import { ChangeDetectionStrategy, Component, computed } from '@angular/core';
import { TranslatePipe } from '@ngx-translate/core';
import { injectResults } from '@store/search';
import { IconComponent } from '../../icon/icon.component';

const MENTAL_HEALTH_HELPLINE = '14416';

/** Offers telephone numbers above the results of a query that suggests self-harm or danger. */
@Component({
  selector: 'app-helpline-card',
  imports: [IconComponent, TranslatePipe],
  templateUrl: './helpline-card.component.html',
  styleUrl: './helpline-card.component.scss',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class HelplineCardComponent {
  private readonly findings = injectResults().findings;

  protected readonly helplines = computed(() => this.findings()?.helplines ?? []);
  protected readonly topic = computed(() =>
    this.helplines().includes(MENTAL_HEALTH_HELPLINE) ? 'distress' : 'danger',
  );
}
