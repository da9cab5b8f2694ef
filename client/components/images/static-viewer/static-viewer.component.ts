import { ChangeDetectionStrategy, Component, computed, inject } from '@angular/core';
import { RouterLink } from '@angular/router';
import { IconComponent } from '@components/shared/icon/icon.component';
import { PAGE_SIZES } from '@contract/limits';
import { DownloadDirective } from '@directives/download.directive';
import { LangDirective } from '@directives/lang.directive';
import { TranslatePipe } from '@ngx-translate/core';
import { CountPipe } from '@pipes/count.pipe';
import { ImageSelection } from '../image-selection.service';

/** The selected image in the server's HTML, with links for controls. The full-screen viewer replaces it if scripts run. */
@Component({
  selector: 'app-static-viewer',
  imports: [CountPipe, DownloadDirective, IconComponent, LangDirective, RouterLink, TranslatePipe],
  templateUrl: './static-viewer.component.html',
  styleUrl: './static-viewer.component.scss',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class StaticViewerComponent {
  protected readonly selection = inject(ImageSelection);
  protected readonly pageNumber = computed(() => Math.ceil(this.selection.position() / PAGE_SIZES.images));
  protected readonly steps = [
    { offset: -1, label: 'images.previous', icon: 'chevron_left' },
    { offset: 1, label: 'images.next', icon: 'chevron_right' },
  ];
}
