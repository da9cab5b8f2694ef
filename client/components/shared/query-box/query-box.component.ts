import {
  ChangeDetectionStrategy,
  Component,
  computed,
  ElementRef,
  inject,
  input,
  model,
  signal,
  viewChild,
  type OnInit,
} from '@angular/core';
import { outputFromObservable } from '@angular/core/rxjs-interop';
import { MAX_QUERY_LENGTH } from '@contract/limits';
import type { Suggestion } from '@models/suggestion.model';
import { TranslatePipe } from '@ngx-translate/core';
import { Connectivity } from '@services/connectivity.service';
import { delay, merge, Subject } from 'rxjs';
import { IconButtonComponent } from '../icon-button/icon-button.component';
import { IconComponent } from '../icon/icon.component';
import { SuggestionListComponent } from './suggestion-list/suggestion-list.component';

const PICK_TO_SEARCH_MS = 100;
/** Safari ends a composition before it reports the key that ended it, and then only this code tells. */
const INPUT_METHOD_KEY = 229;

/** The search field of the landing page and the masthead: a combobox over the suggestions that its owner gives. */
@Component({
  selector: 'app-query-box',
  imports: [IconButtonComponent, IconComponent, SuggestionListComponent, TranslatePipe],
  templateUrl: './query-box.component.html',
  styleUrl: './query-box.component.scss',
  host: { '[class]': 'place()' },
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class QueryBoxComponent implements OnInit {
  /** `null` unless this component is being hydrated. */
  private readonly serverRenderedField =
    inject<ElementRef<HTMLElement>>(ElementRef).nativeElement.querySelector('input');
  private readonly field = viewChild.required<ElementRef<HTMLInputElement>>('field');
  private readonly submitted$ = new Subject<Suggestion>();
  private readonly picked$ = new Subject<Suggestion>();
  /** By its text, so that it stays chosen when late completions join the list. */
  private readonly chosen = signal<string | undefined>(undefined);

  readonly place = input.required<'landing' | 'masthead'>();
  readonly label = input.required<string>();
  readonly suggestions = input.required<Suggestion[]>();
  readonly unavailable = input(false);
  readonly text = model.required<string>();
  /** Whether the visitor is editing the text, so that suggestions are shown. */
  readonly suggesting = model(false);
  readonly searched = outputFromObservable(merge(this.submitted$, this.picked$.pipe(delay(PICK_TO_SEARCH_MS))));

  protected readonly online = inject(Connectivity).online;
  protected readonly maxLength = MAX_QUERY_LENGTH;
  protected readonly blank = signal(false);
  protected readonly listed = computed(() => (this.suggesting() ? this.suggestions() : []));
  protected readonly active = computed(() => this.listed().findIndex(({ text }) => text === this.chosen()));

  /** Keeps the text that was typed before the scripts arrived. */
  ngOnInit(): void {
    const field = this.serverRenderedField;
    if (field && field.value !== field.defaultValue) this.type(field.value);
  }

  focus(): void {
    this.field().nativeElement.focus();
  }

  protected type(text: string): void {
    this.text.set(text.replace(/\p{Surrogate}/gu, ''));
    this.chosen.set(undefined);
    this.suggesting.set(true);
    this.blank.set(false);
  }

  protected clearText(): void {
    // The binding updates the element only at the next change detection, and a key press may come first.
    this.field().nativeElement.value = '';
    this.type('');
    this.focus();
  }

  protected close(): void {
    this.suggesting.set(false);
    this.chosen.set(undefined);
    this.blank.set(false);
  }

  protected press(event: KeyboardEvent): void {
    if (event.isComposing || event.keyCode === INPUT_METHOD_KEY) return;
    if (event.key === 'ArrowDown') this.step(1);
    else if (event.key === 'ArrowUp') this.step(-1);
    else if (event.key === 'Enter' && this.active() >= 0) this.pick(this.listed()[this.active()]);
    else if (event.key === 'Escape' && this.listed().length) this.close();
    else if (event.key === 'Escape') this.field().nativeElement.blur();
    else return;
    event.preventDefault();
  }

  protected pick(suggestion: Suggestion): void {
    this.text.set(suggestion.text);
    this.finishTyping();
    this.picked$.next(suggestion);
  }

  protected submit(event: Event): void {
    event.preventDefault();
    const query = this.text().trim();
    if (query) {
      this.finishTyping();
      this.submitted$.next({ text: query });
    } else {
      this.close();
      this.blank.set(true);
      this.focus();
    }
  }

  /** Goes round the suggestions and the typed text, which stands before the first. */
  private step(by: number): void {
    this.suggesting.set(true);
    const stops = [undefined, ...this.listed().map(({ text }) => text)];
    this.chosen.set(stops.at((this.active() + 1 + by) % stops.length));
  }

  private finishTyping(): void {
    this.close();
    // A phone's keyboard would cover the results.
    if (matchMedia('(pointer: coarse)').matches) this.field().nativeElement.blur();
  }
}
