from django.db import migrations, models


class Migration(migrations.Migration):
    dependencies = [
        ("gallery", "0006_event_count_index"),
    ]

    operations = [
        migrations.AddField(
            model_name="galleryitem",
            name="failure_reason",
            field=models.CharField(
                blank=True,
                choices=[("file_damaged", "File Damaged"), ("server_error", "Server Error")],
                help_text="Empty unless `status` is failed.",
            ),
        ),
    ]
