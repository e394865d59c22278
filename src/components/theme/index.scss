@use '@ionic/vue/css/core.css';
@use '@ionic/vue/css/structure.css';
@use 'tokens';
@use 'ionic';
@use 'base';
