<h2 id="dialog-title" class="section-head">{{ (site.id ? 'admin.editor.heading' : 'admin.sites.add') | translate }}</h2>
<app-api-form
  action="admin.editor.save"
  [fields]="fields"
  [call]="saveSite"
  [refusals]="refusals"
  (done)="dialog.close($event)"
>
  <app-entry-field texts="admin.editor.url" type="url" [control]="fields.controls.url" />
  <app-entry-field texts="admin.editor.title" [control]="fields.controls.title" />
  <div class="field-grid">
    <app-entry-field texts="admin.editor.category" [choices]="categories" [control]="fields.controls.category" />
    <app-entry-field texts="admin.editor.country" [choices]="countries" [control]="fields.controls.country" />
    <app-entry-field texts="admin.editor.pageLimit" type="number" [control]="fields.controls.page_limit" />
    <app-entry-field texts="admin.editor.revisitHours" type="number" [control]="fields.controls.revisit_hours" />
    <app-entry-field texts="admin.editor.news" [choices]="newsModes" [control]="fields.controls.news_mode" />
    <app-entry-field texts="admin.editor.render" [choices]="renderModes" [control]="fields.controls.render" />
  </div>
  <app-entry-field texts="admin.editor.includePaths" [control]="fields.controls.include_paths" />
  <app-entry-field texts="admin.editor.excludePaths" [control]="fields.controls.exclude_paths" />
  <app-entry-field texts="admin.editor.sitemap" type="url" [control]="fields.controls.sitemap_url" />
  <app-entry-field texts="admin.editor.weight" type="number" [control]="fields.controls.weight" />
  <button appDialogCancel type="button" class="button">{{ 'admin.cancel' | translate }}</button>
</app-api-form>
