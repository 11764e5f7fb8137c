<resources xmlns:tools="http://schemas.android.com/tools" tools:locale="ru">
    <string name="app_name">Три книги</string>
</resources>
